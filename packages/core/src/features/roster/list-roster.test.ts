import { addMember, countQueries, createTeam } from '@tests/support';
import { importCsv, rosterOf } from '@tests/support/roster';
import { beforeAll, describe, expect, it } from 'vitest';

import { WHOLE_ROSTER } from '@alumni/domain/roster';

import { db } from '../../platform/runtime';
import { addRosterRecord } from './add-record';
import { deleteRosterRecords, markRosterJoined } from './change-selected';
import { exportRoster } from './export-roster';
import { listRoster } from './list-roster';
import { listRosterSnapshots } from './snapshots';
import { suggestRosterSpellings } from './suggest-roster-spellings';

const ROSTER = `Name,Email,Class Year,Seasons,Jersey Number,Hometown,Still Alive
José Zamora,secret@example.test,1998,1994-98,00,"Oak Park, Ill.",
Michael O’Quill Jr.,,1998,,"1, 44",,
Walt Brindlow,,,58-61,12,,FALSE
Nell Astwick,,,,0,,`;

const createRoster = async (csv = ROSTER) => {
  const team = await createTeam({ historicalView: true });
  await importCsv(team, csv);
  return team;
};
const firstNames = async (...request) =>
  (await rosterOf(...request)).map(({ name }) => name.split(' ')[0]);

describe('searching', () => {
  let team;
  beforeAll(async () => void (team = await createRoster()));

  it.each([
    ['jose 1996', ['José']],
    ["o'quill", ['Michael']],
    ['mike', ['Michael']],
    ['illinois', ['José']],
    ['1960', ['Walt']],
    ["'61", ['Walt']],
    ['#1', ['Michael']],
    ['#0', ['Nell']],
    ['#00, 12', ['José', 'Walt']],
    ['alive false', ['Walt']],
    ['al', ['Walt']],
    ['%', []],
    ['1990s', ['Michael', 'José']],
    ['1959-60', ['Walt']],
    ['jersey #44', ['Michael']],
    ['chicagoland', ['José']],
    ['alumni #12', ['Walt']],
  ])('%s', async (q, found) => {
    expect(await firstNames(team, { q })).toEqual(found);
  });

  it('ranks, reads places and fields of work, drops a word, and offers a spelling', async () => {
    const other = await createRoster(`Name,Class Year,Major,Likely Location,Likely Industry
Mark Garcia-Lopez,1970,,"Evanston, IL",Investment Banking
Sue Orr,2020,Marketing,"Denver, CO",Banking`);
    const list = (q) => listRoster(other.owner, { teamId: other.id, q });

    expect(await firstNames(other, { q: 'mark' })).toEqual(['Mark', 'Sue']);
    expect(await firstNames(other, { q: 'finance near chicago' })).toEqual(['Mark']);
    expect(await list('denver finance internship')).toMatchObject({
      total: 1,
      search: { dropped: ['internship'] },
      shown: (await list('denver finance')).shown,
    });
    expect(
      (await suggestRosterSpellings(other.owner, { teamId: other.id, q: 'Garcai' })).items,
    ).toEqual([{ q: 'garcia', count: 1 }]);
  });

  it('sorts by shown year, then surname, with no year last', async () => {
    expect(await firstNames(team)).toEqual(['Michael', 'José', 'Walt', 'Nell']);
    expect(await firstNames(team, { sort: 'oldest' })).toEqual(['Walt', 'Michael', 'José', 'Nell']);
  });

  it('keeps addresses to admins', async () => {
    const member = await addMember(team);
    expect(await rosterOf(team, { q: 'secret@' })).toMatchObject([
      { email: 'secret@example.test' },
    ]);
    expect(await rosterOf(team, { q: 'secret' }, member)).toEqual([]);
    expect(JSON.stringify(await rosterOf(team, {}, member))).not.toMatch(/secret|email/);

    const misspelt = { teamId: team.id, q: 'secretexampletest' };
    expect((await suggestRosterSpellings(team.owner, misspelt)).items).toHaveLength(1);
    expect((await suggestRosterSpellings(member, misspelt)).items).toEqual([]);
  });

  it('takes two queries, for an admin too', async () => {
    for (const reader of [await addMember(team), team.owner])
      expect(await countQueries(() => rosterOf(team, { q: 'jose' }, reader))).toBe(2);
  });
});

it('pages through identical records without a gap or a repeat', async () => {
  const team = await createRoster(`Name\n${'Al Ek\n'.repeat(96)}Bo Ek\n`);
  const first = await listRoster(team.owner, { teamId: team.id, q: 'al' });
  const next = await listRoster(team.owner, { teamId: team.id, q: 'al', cursor: first.nextCursor });
  expect(next).toMatchObject({ total: 96, rosterSize: 97, nextCursor: null });
  expect(new Set([...first.items, ...next.items].map(({ id }) => id)).size).toBe(96);
});

describe('bulk actions', () => {
  it('touch only selected records that the search shows', async () => {
    const team = await createRoster();
    const other = await createRoster();
    const run = (operation, input) => operation(team.owner, { teamId: team.id, ...input });
    const [michael, , walt] = await rosterOf(team);
    const ids = [michael.id, walt.id, (await rosterOf(other))[0].id];

    await run(markRosterJoined, { q: '1998', mode: 'only', ids, count: 1 });
    expect((await rosterOf(team)).filter(({ isJoined }) => isJoined)).toMatchObject([
      { id: michael.id },
    ]);
    const { file } = await run(exportRoster, { ...WHOLE_ROSTER, q: 'walt' });
    expect((await new Response(file.body).text()).trim().split('\r\n')).toHaveLength(2);

    const { shown } = await run(listRoster, { q: '1998' });
    await run(deleteRosterRecords, { q: '1998', shown, mode: 'except', ids, count: 1 });
    expect(await firstNames(team)).toEqual(['Michael', 'Walt', 'Nell']);
    expect(await rosterOf(other)).toHaveLength(4);
    expect((await run(listRosterSnapshots)).items).toMatchObject([{ recordCount: 4 }]);
  });

  it('know whom "played with me" meant', async () => {
    const team = await createRoster();
    const admin = await addMember(team, { role: 'admin', classYear: '1997' });
    const input = { teamId: team.id, ...WHOLE_ROSTER, q: 'played with me' };
    const { shown } = await listRoster(admin, input);
    await markRosterJoined(admin, { ...input, shown, searcherId: admin.memberId, count: 2 });
    expect(await firstNames(team, { joined: 'yes' })).toEqual(['Michael', 'José']);
  });

  it('delete nothing once the roster is another, even of the same size', async () => {
    const team = await createRoster();
    const { shown, items } = await listRoster(team.owner, { teamId: team.id });
    await db().rosterRecord.delete({ where: { id: items[0].id } });
    await addRosterRecord(team.owner, { teamId: team.id, name: 'Bo Larkspur' });
    const deleteAll = (more) =>
      deleteRosterRecords(team.owner, { teamId: team.id, ...WHOLE_ROSTER, count: 4, ...more });
    await expect(deleteAll({ shown })).rejects.toMatchObject({ code: 'conflict' });
    await expect(deleteAll({})).rejects.toMatchObject({ code: 'invalid' });
    expect(await rosterOf(team)).toHaveLength(4);
  });
});

it('is for admins alone while switched off', async () => {
  const team = await createRoster();
  await db().team.update({ where: { id: team.id }, data: { historicalView: false } });
  await addRosterRecord(team.owner, { teamId: team.id, name: 'Bo Larkspur' });
  expect(await rosterOf(team)).toHaveLength(5);
  const member = await addMember(team);
  await expect(rosterOf(team, {}, member)).rejects.toThrow('switched off');
  await expect(suggestRosterSpellings(member, { teamId: team.id, q: 'larkspru' })).rejects.toThrow(
    'switched off',
  );
});
