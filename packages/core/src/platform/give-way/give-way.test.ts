import { setImmediate, setTimeout } from 'node:timers/promises';

import { expect, it, onTestFinished, vi } from 'vitest';

import { asLongRead, giveWay, noteRead } from '.';

/** Long work has just had a long turn, a read is under way, and the clock stands still. */
const duringRead = async () => {
  await giveWay();
  const clock = { now: performance.now() + 1000 };
  const spy = vi.spyOn(performance, 'now').mockImplementation(() => clock.now);
  const endRead = noteRead();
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

it('does not hold a long read back for itself', async () => {
  await duringRead();
  const resting = asLongRead(giveWay).then(() => 'resumed');
  expect(await Promise.race([resting, manyTurns()])).toBe('resumed');
});
