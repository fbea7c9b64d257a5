import { setImmediate } from 'node:timers/promises';

import { giveWay } from './give-way';

const lines = new Map<string, (() => void)[]>();

const serveLine = async (teamId: string, line: (() => void)[]) => {
  lines.set(teamId, line);
  for (let start = line.shift(); start; start = line.shift()) {
    start();
    await setImmediate();
    if (line.length > 0) await giveWay(teamId);
  }
  lines.delete(teamId);
};

/**
 * Resolves when a read of this team may start: at once, unless it came in a burst, which is long
 * work like any other. Only starts are spaced out, so a slow read holds up none behind it.
 */
export const turnToStart = (teamId: string): Promise<void> =>
  new Promise((start) => {
    const line = lines.get(teamId);
    if (line) line.push(start);
    else void serveLine(teamId, [start]);
  });
