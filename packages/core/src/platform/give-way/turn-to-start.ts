import { setImmediate } from 'node:timers/promises';

import { countReads, giveWay } from './give-way';

/** As many as one page asks for together. */
const FEW_READS = 3;

/** Each time a line has lasted this long, a turn starts one more, or a team that stays busy would fall behind. */
const ONE_MORE_EVERY_MS = 75;

const lines = new Map<string, (() => void)[]>();

const serveLine = async (teamId: string, line: (() => void)[]) => {
  lines.set(teamId, line);
  const formedAt = performance.now();
  while (line.length > 0) {
    await giveWay(teamId);
    const more = Math.floor((performance.now() - formedAt) / ONE_MORE_EVERY_MS);
    for (const start of line.splice(0, 1 + more)) start();
    await setImmediate();
  }
  lines.delete(teamId);
};

/**
 * Resolves when a noted read of this team may start: at once, unless it is one of a burst, which is
 * long work like any other. Only starts are spaced out, so a slow read holds up none behind it.
 */
export const turnToStart = (teamId: string): Promise<void> =>
  new Promise((start) => {
    const line = lines.get(teamId);
    if (line) line.push(start);
    else if (countReads(teamId) <= FEW_READS) start();
    else void serveLine(teamId, [start]);
  });
