import { HOUR, ago } from '../../platform/time';

/** The latest end date whose whole day is over everywhere, Hawaii included. */
export const lastEndedDay = (): Date =>
  new Date(
    ago(36 * HOUR)
      .toISOString()
      .slice(0, 10),
  );
