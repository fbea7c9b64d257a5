export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export const fromNow = (milliseconds: number): Date => new Date(Date.now() + milliseconds);

export const ago = (milliseconds: number): Date => fromNow(-milliseconds);

/** Such as 2026-01-31, in UTC. */
export const dayOf = (moment: Date | string): string => new Date(moment).toISOString().slice(0, 10);

/** A filter for rows whose time has not run out. */
export const unexpired = () => ({ expiresAt: { gt: new Date() } });
