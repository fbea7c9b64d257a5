import { addMember, createTeam } from '@tests/support';
import { addRecord } from '@tests/support/records';
import { importCsv, previewCsv, rosterOf } from '@tests/support/roster';
import { beforeEach, expect, it } from 'vitest';

import { WHOLE_ROSTER } from '@alumni/domain/roster';

import { exportRoster, mergeRosterRecords, undoRosterMatch } from '.';
import { leaveTeam } from '../departures';
import { undoImport } from '../roster-import';

const FILE = 'Name,Class Year,Likely Location\nTess Pellworth,1998,"Denver, CO"\n';
const TESS = { firstName: 'Tess', lastName: 'Pellworth', classYear: '1998' };

let team;
beforeEach(async () => void (team = await createTeam({ historicalView: true })));

const run = (operation, input = {}, caller = team.owner) =>
  operation(caller, { teamId: team.id, ...input });

const addTess = async (hidePlaces) => {
  const tess = await addMember(team, { ...TESS, hidePlaces });
  await importCsv(team, FILE);
  return { recordId: (await rosterOf(team))[0].id, leave: () => run(leaveTeam, {}, tess) };
};

const expectHidden = async () => {
  expect(await rosterOf(team)).toMatchObject([{ likelyLocation: null, hasLeft: true }]);
  for (const q of ['Denver', 'near Denver, CO']) expect(await rosterOf(team, { q })).toEqual([]);
};

it('keeps places hidden once their member has left, until the match is undone', async () => {
  const { recordId, leave } = await addTess(true);
  await leave();
  await importCsv(team, FILE);
  await expectHidden();

  await run(undoRosterMatch, { recordId, memberId: null });
  expect(await rosterOf(team, { q: 'Denver' })).toHaveLength(1);
});

it('leaves them out of an export and a preview, and loses nothing when the export comes back', async () => {
  await addTess(true);
  const download = async (options) =>
    new Response((await run(exportRoster, { ...WHOLE_ROSTER, ...options })).file.body).text();
  const exported = await download();
  expect(exported).toContain('Tess Pellworth');
  expect(exported).not.toContain('Denver');
  const { changed } = await previewCsv(team, FILE.replace('Denver', 'Aspen'));
  expect(changed.items[0].changes).toEqual([
    { field: 'likelyLocation', from: null, to: 'Aspen, CO' },
  ]);

  await importCsv(team, exported, { mode: 'replace' });
  expect(await download({ isBackup: true })).toContain('Denver');
});

it('goes on showing the places of one who left without hiding them', async () => {
  await (await addTess(false)).leave();
  expect(await rosterOf(team, { q: 'Denver' })).toMatchObject([{ likelyLocation: 'Denver, CO' }]);
});

it('keeps them hidden in the record that hers is merged into', async () => {
  const { recordId: dropId, leave } = await addTess(true);
  await leave();
  await run(mergeRosterRecords, {
    dropId,
    keepId: await addRecord(team, { name: 'T. P.', likelyLocation: 'Aspen, CO' }),
  });
  await expectHidden();
});

it('keeps them hidden in a record that undoing an import brings back', async () => {
  const { leave } = await addTess(true);
  const { importId } = await importCsv(team, 'Name\nAda Wrenfield\n', { mode: 'replace' });
  await leave();
  await run(undoImport, { importId });
  await expectHidden();
});
