import { addMember, createTeam } from '@tests/support';
import { csvFile, importCsv, previewCsv, rosterOf } from '@tests/support/roster';
import { beforeEach, expect, it } from 'vitest';

import { ROSTER_LIMITS, WHOLE_ROSTER } from '@alumni/domain/roster';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { addRosterRecord } from './add-record';
import { exportRoster, getRosterTemplate } from './export-roster';
import { importRoster, replaceRoster } from './import-roster';
import { getRosterSnapshot, listRosterSnapshots } from './snapshots';
import { insertRecords } from './store-records';

const OLD = 'Name,Class Year\nAda Wrenfield,2001\n';

let team;
const run = (operation, input = {}) => operation(team.owner, { teamId: team.id, ...input });
const names = async () => (await rosterOf(team)).map(({ name }) => name);
const exported = async () => (await run(exportRoster, WHOLE_ROSTER)).file;
const many = (name, count) =>
  `Name\n${Array.from({ length: count }, (_, index) => `${name} N${index}`).join('\n')}`;

beforeEach(async () => {
  team = await createTeam({ historicalView: true });
  await importCsv(team, OLD);
});

it('previews without changing anything', async () => {
  expect(await previewCsv(team, 'Name,#,Class\nBo Larkspur,30/20,02\n')).toMatchObject({
    items: [{ name: 'Bo Larkspur', classYear: 2002, jerseys: ['30', '20'], stillAlive: true }],
    errors: [],
    warnings: [],
    replaces: 1,
  });
  expect(await names()).toEqual(['Ada Wrenfield']);
});

it('replaces nothing with a bad file, an empty one, or one that was not previewed', async () => {
  await expect(importCsv(team, 'Name,Class Year\nBo,1999\n,2002\n')).rejects.toThrow('Row 3');
  await expect(importCsv(team, 'Name\n')).rejects.toThrow('CSV file is empty.');
  const { checksum } = await previewCsv(team, OLD);
  await expect(run(importRoster, { file: csvFile('Name\nBo\n'), checksum })).rejects.toThrow(
    'changed since its preview',
  );
  expect(await names()).toEqual(['Ada Wrenfield']);
});

it('leaves the old roster whole when a later batch fails', async () => {
  const [good] = await rosterOf(team);
  const entries = [...Array(600).fill({ ...good, id: undefined }), { ...good, classYear: 2 ** 40 }];
  await expect(transact((work) => replaceRoster(work, team.id, entries))).rejects.toThrow('range');
  expect(await rosterOf(team)).toEqual([good]);
});

it('keeps the last ten rosters it replaced', async () => {
  const before = await exported();
  await importCsv(team, 'Name\nBo Larkspur\n');
  const [kept] = (await run(listRosterSnapshots)).items;
  const { file } = await run(getRosterSnapshot, { snapshotId: kept.id });
  expect(file.body).toBe(before.body);
  expect(file.saveAs).toMatch(/^historical_members_backup_\d{4}-\d\d-\d\d\.csv$/);

  for (let size = 2; size <= 12; size++) await importCsv(team, many('Bo', size));
  const { items } = await run(listRosterSnapshots);
  expect(items.map(({ recordCount }) => recordCount)).toEqual([11, 10, 9, 8, 7, 6, 5, 4, 3, 2]);
});

it('lets one of two simultaneous imports win whole', async () => {
  await Promise.all([importCsv(team, many('Al', 1100)), importCsv(team, many('Bo', 1100))]);
  const records = await db().rosterRecord.findMany({ where: { teamId: team.id } });
  expect(records).toHaveLength(1100);
  expect(new Set(records.map(({ name }) => name.slice(0, 2))).size).toBe(1);
});

it('exports no formula, and imports its export unchanged', async () => {
  await importCsv(team, 'Name,Weight,Awards,Is Joined\n=1+1,-5,"""MVP""\nCaptain",TRUE\nBo,,,\n');
  const { body } = await exported();
  expect(body).toContain(`'=1+1,,,,,"""MVP""\nCaptain",,,,,'-5,`);
  await importCsv(team, body);
  expect((await exported()).body).toBe(body);
});

it('takes no file and no record that would make its export too large to import', async () => {
  const row = `Al Ek,${'x'.repeat(3986)}\n`;
  const filled = (rows) => `Name,Awards\n${row.repeat(rows)}`;
  expect(filled(2620).length).toBeLessThan(ROSTER_LIMITS.fileBytes);
  await expect(previewCsv(team, filled(2620))).rejects.toThrow('could not be imported again');

  const [record] = await rosterOf(team);
  const full = Array(2601).fill({ ...record, id: undefined, awards: 'x'.repeat(3986) });
  await db().rosterRecord.deleteMany({ where: { teamId: team.id } });
  await insertRecords(db(), team.id, full);
  const add = (awards) => run(addRosterRecord, { name: 'Bo Ek', awards });
  const room = ROSTER_LIMITS.fileBytes - Buffer.byteLength((await exported()).body);
  expect(room).toBeGreaterThan(100);
  await expect(add('é'.repeat(room / 2))).rejects.toThrow('The roster is full');
  await add('Captain');
  expect(Buffer.byteLength((await exported()).body)).toBeLessThan(ROSTER_LIMITS.fileBytes);
});

it('imports its own template', async () => {
  const preview = await previewCsv(team, (await run(getRosterTemplate)).file.body);
  expect(preview.columns.used).toHaveLength(17);
  expect(preview).toMatchObject({
    items: [{ jerseys: ['12'] }, { jerseys: ['0', '44'], stillAlive: false }],
    errors: [],
    warnings: [],
  });
});

it('keeps Joined, and the profile, for the same person and not for a namesake', async () => {
  const ada = await addMember(team, { firstName: 'Ada', lastName: 'Wrenfield', classYear: '2001' });
  await importCsv(team, 'Name,Class Year,Is Joined\nWalt Ek,1961,TRUE\nAda Wrenfield,2001,\n');
  await db().membership.update({ where: { id: ada.memberId }, data: { lastName: 'Married' } });

  const next = 'Name,Class Year,Major\nWALT EK,1961,Art\nWalt Ek,1991,\nAda Wrenfield,2001,Law\n';
  expect(await importCsv(team, next)).toEqual({ imported: 3, matched: 1 });
  expect(await rosterOf(team)).toMatchObject([
    { shownYear: 2001, isJoined: true, memberId: ada.memberId },
    { shownYear: 1991, isJoined: false },
    { shownYear: 1961, isJoined: true },
  ]);
});
