import { setImmediate, setTimeout } from 'node:timers/promises';

import { expect, it, onTestFinished, vi } from 'vitest';

import { giveWay, noteRead, turnToStart } from '.';

/** Long work has just had a long turn, a read is under way, and the clock stands still. */
const duringRead = async () => {
  await giveWay();
  const clock = { now: performance.now() + 1000 };
  const spy = vi.spyOn(performance, 'now').mockImplementation(() => clock.now);
  const endRead = noteRead('quiet');
  onTestFinished(() => (endRead(), spy.mockRestore(), giveWay()));
  return { clock, endRead };
};

const manyTurns = () => setImmediate().then(() => setTimeout(5, 'still resting'));

it.each([
  ['the read ends', ({ endRead }) => endRead()],
  ['its longest rest is over', ({ clock }) => (clock.now += 60)],
])('holds long work back until %s', async (_, release) => {
  const read = await duringRead();

  const resting = giveWay().then(() => 'resumed');

  expect(await Promise.race([resting, manyTurns()])).toBe('still resting');
  release(read);
  expect(await resting).toBe('resumed');
});

it('keeps rest that it has earned for the next read', async () => {
  (await duringRead()).endRead();
  await giveWay();
  const endRead = noteRead(null);

  const resting = giveWay().then(() => 'resumed');

  expect(await Promise.race([resting, manyTurns()])).toBe('still resting');
  endRead();
  expect(await resting).toBe('resumed');
});

it('does not hold a long read back for itself', async () => {
  await duringRead();
  const resting = giveWay('quiet').then(() => 'resumed');
  expect(await Promise.race([resting, manyTurns()])).toBe('resumed');
});

it('holds a team’s burst back for a quieter team, and never the other way round', async () => {
  const { clock, endRead } = await duringRead();
  const started = [];
  const ask = (teamId) => turnToStart(teamId).then(() => started.push(teamId));
  const [busy, quiet] = [Array(9).fill('busy'), Array(4).fill('quiet')];
  for (const end of busy.map(noteRead)) onTestFinished(end);
  const quietReads = [endRead, ...quiet.map(noteRead)];
  clock.now += 1;

  const burst = Promise.all(busy.map(ask));
  await Promise.all([...quiet.map(ask), manyTurns()]);

  expect(started).toEqual(quiet);
  for (const end of quietReads) end();
  await burst;
  expect(started).toEqual([...quiet, ...busy]);
});

it('starts more of a team’s reads at a turn the longer they have waited', async () => {
  const { clock, endRead } = await duringRead();
  const busy = Array(9).fill('busy');
  for (const end of busy.map(noteRead)) onTestFinished(end);
  let started = 0;
  const burst = busy.map((teamId) => turnToStart(teamId).then(() => started++));

  clock.now += 160;
  endRead();
  await burst[0];

  expect(started).toBe(3);
  await Promise.all(burst);
});
