import { addMember, createTeam } from '@tests/support';
import { addRecord } from '@tests/support/records';
import { expect, it, vi } from 'vitest';

import { listMembers } from '../members';
import { extendOpenSeasons } from './extend-open-seasons';
import { listRoster } from './list-roster';

it('makes someone who wrote "present" years ago a teammate of those who came since', async () => {
  const team = await createTeam({ historicalView: true });
  const later = await addMember(team, { classYear: '2023', seasons: '2019-2023' });
  const career = { classYear: '2020', seasons: '2016-Present' };
  vi.useFakeTimers({ toFake: ['Date'], now: new Date('2017-10-01') });
  await Promise.all([
    addMember(team, career),
    addRecord(team, { name: 'Nell Ashby', ...career }),
  ]).finally(() => vi.useRealTimers());

  const input = { teamId: team.id, q: 'played with me' };
  const totals = async () => [
    (await listMembers(later, input)).total,
    (await listRoster(later, input)).total,
  ];
  expect(await totals()).toEqual([0, 0]);
  await extendOpenSeasons.perform();
  expect(await totals()).toEqual([1, 1]);
});
