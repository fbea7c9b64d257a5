import { setImmediate as settle } from 'node:timers/promises';

import { expect, it } from 'vitest';

import { waitInLine, whenNextInLine } from './wait-in-line';

const LARGE = 5_000_000;

it('runs one large job, queues two, refuses the next, and lets small ones by', async () => {
  const started = [];
  const job = (name, bytes = LARGE) => whenNextInLine(bytes, async () => started.push(name));
  const leave = await waitInLine(LARGE);
  const waiting = [job('second'), job('third')];

  await expect(job('fourth')).rejects.toMatchObject({ code: 'throttled' });
  await job('small', 1000);
  await settle();
  expect(started).toEqual(['small']);

  leave();
  await Promise.all(waiting);
  expect(started).toEqual(['small', 'second', 'third']);
});

it('gives the place of a job that failed to the next', async () => {
  for (let turn = 0; turn < 5; turn++)
    await expect(whenNextInLine(LARGE, () => Promise.reject(Error('bad')))).rejects.toThrow('bad');
});
