import { setImmediate, setTimeout } from 'node:timers/promises';

import { expect, it, onTestFinished, vi } from 'vitest';

import { giveWay, noteRead } from '.';

it.each([
  ['the read ends', ({ endRead }) => endRead()],
  ['its longest rest is over', ({ clock }) => (clock.now += 60)],
])('holds long work back until %s', async (_, release) => {
  await giveWay();
  const clock = { now: performance.now() + 1000 };
  const spy = vi.spyOn(performance, 'now').mockImplementation(() => clock.now);
  const endRead = noteRead();
  onTestFinished(() => (endRead(), spy.mockRestore(), giveWay()));

  const resting = giveWay().then(() => 'resumed');
  const manyTurns = setImmediate().then(() => setTimeout(5, 'still resting'));
  expect(await Promise.race([resting, manyTurns])).toBe('still resting');
  release({ endRead, clock });
  expect(await resting).toBe('resumed');
});
