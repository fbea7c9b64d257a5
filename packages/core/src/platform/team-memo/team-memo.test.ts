import { setImmediate as settle } from 'node:timers/promises';

import { expect, it, vi } from 'vitest';

import { defineTeamMemo } from '.';
import { readVersion } from '../changes';

vi.mock('../changes', () => ({ readVersion: vi.fn() }));

const at = (version, teamId = 'team') => {
  vi.mocked(readVersion).mockResolvedValueOnce(version);
  return { teamId };
};

const memo = () =>
  defineTeamMemo({
    name: crypto.randomUUID(),
    parts: ['members'],
    maxSize: 10,
    sizeOf: () => 1000,
    longestKeptMs: 60_000,
  });

it('runs one build at a time, and never answers from one that began before a change', async () => {
  const recall = memo();
  const finishers = [];
  const build = () => new Promise((finish) => finishers.push(finish));

  const early = [recall(at(1), '', build), recall(at(1), '', build)];
  await settle();
  const late = [2, 3, 4].map((version) => recall(at(version), '', build));
  await settle();
  expect(finishers).toHaveLength(1);

  finishers[0]('old');
  await settle();
  finishers[1]('new');
  expect(await Promise.all([...early, ...late])).toEqual(['old', 'old', 'new', 'new', 'new']);
  expect(await recall(at(4), '', build)).toBe('new');
  expect(finishers).toHaveLength(2);
});

it('keeps teams apart, however large, and tries again after a failure', async () => {
  const recall = memo();
  await expect(recall(at(1), '', () => Promise.reject(new Error('down')))).rejects.toThrow('down');
  expect(await recall(at(1), '', async () => 'ours')).toBe('ours');
  expect(await recall(at(1, 'other'), '', async () => 'theirs')).toBe('theirs');
  expect(await recall(at(1), '', async () => 'rebuilt')).toBe('ours');
});
