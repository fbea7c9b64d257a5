import { buffer } from 'node:stream/consumers';

import { addMember, createTeam } from '@tests/support';
import { addInvited, addSuggestion } from '@tests/support/invitations';
import { csvFile, importCsv, previewCsv, rosterOf } from '@tests/support/roster';
import { beforeEach, describe, expect, it } from 'vitest';

import { ROSTER_LIMITS, WHOLE_ROSTER } from '@alumni/domain/roster';

import { getLastImport, importRoster, showImportedRoster, undoImport } from '.';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { leaveTeam } from '../departures';
import { openPersonalLink, sendInvitations } from '../invitations';
import {
  addRosterRecord,
  exportRoster,
  getRosterSnapshot,
  getRosterTemplate,
  insertRecords,
  listRosterSnapshots,
  lockRoster,
  readFewEntries,
  undoMatch,
} from '../roster';
import { applyPlan } from './apply-plan';
import { readRosterFile } from './file/read-roster-file';
import { planImport } from './plan-import';

const REPLACE = { mode: 'replace' };
const OLD = 'Name,Class Year\nAda Wrenfield,2001\n';

let team;
const run = (operation, input = {}) => operation(team.owner, { teamId: team.id, ...input });
const names = async () => (await rosterOf(team)).map(({ name }) => name);
const exported = async () =>
  String(await buffer((await run(exportRoster, WHOLE_ROSTER)).file.body));
const many = (name, count) =>
  `Name\n${Array.from({ length: count }, (_, index) => `${name} N${index}`).join('\n')}`;

beforeEach(async () => {
  team = await createTeam();
  await importCsv(team, OLD);
});

it('previews without changing anything', async () => {
  expect(await previewCsv(team, 'Name,#,Class\nBo Larkspur,30/20,02\n')).toMatchObject({
    items: [{ name: 'Bo Larkspur', classYear: 2002, jerseys: ['30', '20'], stillAlive: true }],
    errors: [],
    warnings: [],
    rosterSize: 1,
    added: { items: [{ name: 'Bo Larkspur', details: 'Jersey Number: 30/20' }] },
    removed: { total: 0 },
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
  const before = await rosterOf(team);
  await db().$executeRaw`ALTER TABLE roster_records ADD CONSTRAINT fails CHECK (name <> 'Bo N250')`;
  await expect(importCsv(team, many('Bo', 300), REPLACE)).rejects.toThrow('fails');
  await db().$executeRaw`ALTER TABLE roster_records DROP CONSTRAINT fails`;
  expect(await rosterOf(team)).toEqual(before);
});

it('keeps the last ten rosters it replaced', async () => {
  const before = await exported();
  await importCsv(team, 'Name\nBo Larkspur\n');
  const [kept] = (await run(listRosterSnapshots)).items;
  const { file } = await run(getRosterSnapshot, { snapshotId: kept.id });
  expect(file.body).toBe(before);
  expect(file.saveAs).toMatch(/^historical_members_backup_\d{4}-\d\d-\d\d\.csv$/);

  for (let size = 2; size <= 12; size++) await importCsv(team, many('Bo', size), REPLACE);
  const { items } = await run(listRosterSnapshots);
  expect(items.map(({ recordCount }) => recordCount)).toEqual([11, 10, 9, 8, 7, 6, 5, 4, 3, 2]);
});

it('lets one of two simultaneous imports win whole', async () => {
  await Promise.all([
    importCsv(team, many('Al', 300), REPLACE),
    importCsv(team, many('Bo', 300), REPLACE),
  ]);
  const records = await db().rosterRecord.findMany({ where: { teamId: team.id } });
  expect(records).toHaveLength(300);
  expect(new Set(records.map(({ name }) => name.slice(0, 2))).size).toBe(1);
});

it('exports no formula, and imports its export unchanged', async () => {
  await importCsv(team, 'Name,Weight,Awards,Is Joined\n=1+1,-5,"""MVP""\nCaptain",TRUE\nBo,,,\n');
  const body = await exported();
  expect(body).toContain(`'=1+1,,,,,"""MVP""\nCaptain",,,,,'-5,`);
  await importCsv(team, body, REPLACE);
  expect(await exported()).toBe(body);
});

it('takes no file and no record that would make its export too large to import', async () => {
  const row = `Al Ek,${'x'.repeat(3986)}\n`;
  const filled = (rows) => `Name,Awards\n${row.repeat(rows)}`;
  expect(filled(2620).length).toBeLessThan(ROSTER_LIMITS.fileBytes);
  await expect(previewCsv(team, filled(2620))).rejects.toThrow('could not be imported again');

  const [record] = await rosterOf(team);
  const full = Array(2599).fill({ ...record, id: undefined, awards: 'x'.repeat(3986) });
  await db().rosterRecord.deleteMany({ where: { teamId: team.id } });
  await insertRecords(db(), team.id, full);
  const add = (awards) => run(addRosterRecord, { name: 'Bo Ek', awards });
  const room = ROSTER_LIMITS.fileBytes - Buffer.byteLength(await exported());
  expect(room).toBeGreaterThan(100);
  await expect(add('é'.repeat(room / 2))).rejects.toThrow('The roster is full');
  // More than get their record at once, which alone would fit.
  const people = Array.from({ length: 500 }, (_, n) => ({ name: 'Cy Ek', email: `${n}@x.test` }));
  await expect(run(sendInvitations, { people })).rejects.toThrow('The roster is full');
  await add('Captain');
  expect(Buffer.byteLength(await exported())).toBeLessThan(ROSTER_LIMITS.fileBytes);
});

it('imports its own template', async () => {
  const preview = await previewCsv(team, (await run(getRosterTemplate)).file.body);
  expect(preview.layout.columns.filter(({ meaning }) => meaning !== 'ignore')).toHaveLength(17);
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
  expect(await importCsv(team, next, REPLACE)).toMatchObject({ imported: 3, matched: 1 });
  expect(await rosterOf(team)).toMatchObject([
    { shownYear: 2001, isJoined: true, memberId: ada.memberId },
    { shownYear: 1991, isJoined: false },
    { shownYear: 1961, isJoined: true },
  ]);
});

describe('adding and updating', () => {
  it('is the default, erases nothing, and shows each change with Joined people first', async () => {
    await importCsv(team, 'Name,Class,No.,Major,Alive,Notes\nJon Orrel,98,00,Art,no,Call first\n');
    const { memberId } = await addMember(team, {
      firstName: 'Jon',
      lastName: 'Orrel',
      classYear: '1998',
    });
    const ids = (await rosterOf(team)).map(({ id }) => id);

    const next =
      'Name,Class,No.,Major,Alive,Notes\nAda Wrenfield,01,4,,,\nJonathan Orrel,98,0,,,Donor\nCy Ek,30,,,,';
    expect((await previewCsv(team, next)).changed.items).toMatchObject([
      {
        isJoined: true,
        changes: [
          { field: 'name', from: 'Jon Orrel', to: 'Jonathan Orrel' },
          { field: 'jerseyNumber', from: '00', to: '0' },
          { field: 'notes', to: 'Call first\nDonor' },
        ],
      },
      { name: 'Ada Wrenfield' },
    ]);
    expect(await importCsv(team, next)).toMatchObject({ added: 1, changed: 2, removed: 0 });
    expect(await rosterOf(team)).toMatchObject([
      { name: 'Cy Ek' },
      { id: ids[0] },
      { id: ids[1], memberId, isJoined: true, major: 'Art', stillAlive: false },
    ]);
  });

  it.each([
    ['a former name', 'Tess Pellworth,1998,,,', 'Tess Harrowby,1998,,Pellworth,', 1],
    ['other spacing', 'Mary Beth van der Quill,1998,,,', 'Marybeth Vanderquill,1998,,,', 1],
    ['a new surname at one address', 'Tess Ek,1998,t@x.test,,', 'Tess Vey,,t@x.test,,', 1],
    ['a new address', 'Tess Ek,1998,t@x.test,,', 'Tess Ek,1998,new@x.test,,', 1],
    ['a missing year', 'Tess Ek,1998,,,', 'Tess Ek,,t@x.test,,', 1],
    ['a corrected year', 'Tess Ek,1998,,,7', 'Tess Ek,1999,,,7', 1],
    ['a misspelt surname', 'Tess Pelworth,1998,,,7', 'Tess Pellworth,1998,,,7', 1],
    ['a misspelt first name', 'Jonathon Ek,1998,,,7', 'Jonathan Ek,1998,,,7', 1],
    ['namesakes with their jerseys', 'Al Ek,1998,,,7\nAl Ek,1998,,,8', 'Al Ek,1998,a@x.test,,8', 1],
    ['namesakes alone', 'Al Ek,1998,,,7\nAl Ek,1998,,,8', 'Al Ek,1998,a@x.test,,', 0],
    ['twins at one address', 'Ann Ek,1998,ek@x.test,,', 'Bea Ek,1998,ek@x.test,,', 0],
    ['classmates with like names', 'Al Walker,1998,,,', 'Al Walter,1998,,,', 0],
    ['twins with like names', 'Mario Ek,1998,,,', 'Maria Ek,1998,,,', 0],
    ['a father at his son’s address', 'Al Ek,1961,ek@x.test,,', 'Al Ek,1991,ek@x.test,,', 0],
  ])('tells who is who, given %s', async (_, before, after, changed) => {
    const file = (rows) => `Name,Class Year,Email,Maiden Name,No.\n${rows}`;
    await importCsv(team, file(before));
    expect(await importCsv(team, file(after))).toMatchObject({ changed, added: 1 - changed });
  });

  it('keeps a married name against an old list, and points out a lookalike', async () => {
    await importCsv(team, 'Name,Class Year,Former Name\nTess Harrowby,1998,Pellworth');
    expect(
      await previewCsv(team, 'Name,Class Year\nTess Pellworth,1998\nAda Wrenfield,2002'),
    ).toMatchObject({
      unchanged: 1,
      warnings: [expect.stringMatching(/^Row 3: .* may be the "Ada Wrenfield" \(2001\)/)],
    });
  });

  it('remembers what the team said a column holds, but not for its own exports', async () => {
    const file = 'Name,Email,Sq\nBo Ek,bo@x.test,Setter';
    await importCsv(team, file, { columns: { 1: 'ignore', 2: 'position' } });
    const meanings = async (who, content) =>
      (await previewCsv(who, content)).layout.columns.map(({ meaning }) => meaning);
    expect(await meanings(team, file)).toEqual(['name', 'ignore', 'position']);
    expect(await meanings(await createTeam(), file)).toEqual(['name', 'email', 'ignore']);
    expect(await meanings(team, 'Name,Email,Is Joined\nBo Ek,bo@x.test,TRUE')).toContain('email');
  });
});

it('leaves the dead in memoriam when a file that replaces the roster does not say', async () => {
  await importCsv(team, 'Name,Class,Deceased\nWalt Ek,1961,yes');
  await importCsv(team, 'Name,Class\nWalt Ek,1961', REPLACE);
  expect(await rosterOf(team)).toMatchObject([{ stillAlive: false }]);
});

it('lists who would go, Joined first, and removes nobody that it did not list', async () => {
  await importCsv(team, 'Name,Class Year,Is Joined\nWalt Ek,1961,TRUE');
  const { removed, checksum, effect } = await previewCsv(team, 'Name\nBo Ek', REPLACE);
  expect(removed).toMatchObject({ items: [{ name: 'Walt Ek' }, { isJoined: false }], joined: 1 });

  await run(addRosterRecord, { name: 'Cy Ek' });
  await expect(
    run(importRoster, { file: csvFile('Name\nBo Ek'), checksum, effect, ...REPLACE }),
  ).rejects.toThrow('roster has changed');
  expect(await names()).toHaveLength(3);
});

it('lets a member leave while it writes all the records but members’ own', async () => {
  const ada = await addMember(team, { firstName: 'Ada', lastName: 'Wrenfield', classYear: '2001' });
  const file = await readRosterFile(
    Buffer.from('Name,Class,Major\nAda Wrenfield,01,Art\nBo Ek,99,'),
  );
  await transact(async (work) => {
    await lockRoster(work.tx, team.id);
    const stored = await readFewEntries(work.tx, team.id, WHOLE_ROSTER);
    const holdTeam = () => leaveTeam(ada, { teamId: team.id });
    await applyPlan(
      { ...work, teamId: team.id, holdTeam },
      await planImport(file, stored, 'merge'),
      stored,
    );
  });
  expect(await rosterOf(team)).toMatchObject([{ major: 'Art', memberId: null }, { name: 'Bo Ek' }]);
});

describe('matching, which is worked out before members’ records are written', () => {
  const join = (firstName) => addMember(team, { firstName, lastName: 'Ek', classYear: '1961' });
  const members = async () =>
    Object.fromEntries((await rosterOf(team)).map(({ name, memberId }) => [name, memberId]));

  it('gives a member whose record goes the new one that is theirs', async () => {
    const al = await join('Al');
    await importCsv(team, `Name,Class Year,Email\nBuzz Orrel,1965,${al.email}`, REPLACE);
    expect(await members()).toEqual({ 'Buzz Orrel': al.memberId });

    expect(await importCsv(team, 'Name,Class Year\nAl Ek,1961', REPLACE)).toMatchObject({
      removed: 1,
    });
    expect(await members()).toEqual({ 'Al Ek': al.memberId });
  });

  it.each([
    ['year', () => 'Cy Ek,1961,cy@x.test', 'Cy'],
    ['address', ({ email }) => `Cy Ek,1962,${email}`, 'Di'],
  ])('goes by the new %s of a record that someone has disowned', async (_, rowFor, firstName) => {
    await importCsv(team, 'Name,Class Year,Email\nCy Ek,1962,cy@x.test', REPLACE);
    const [member, [{ id: recordId }]] = [await join(firstName), await rosterOf(team)];
    await db().rosterMismatch.create({ data: { recordId, membershipId: team.owner.memberId } });

    await importCsv(team, `Name,Class Year,Email\n${rowFor(member)}`);

    expect(await rosterOf(team)).toMatchObject([{ id: recordId, memberId: member.memberId }]);
  });
});

describe('undoing', () => {
  const join = (firstName, classYear) => addMember(team, { firstName, lastName: 'Ek', classYear });

  it('brings back the very records, with their members and their undone matches', async () => {
    await importCsv(team, 'Name,Class Year,Major\nAl Ek,1961,Art\nBo Ek,1962,\nCy Ek,1963,');
    await Promise.all([join('Al', '1961'), join('Bo', '1962'), join('Di', '1964')]);
    const wrong = (await rosterOf(team)).find(({ name }) => name === 'Bo Ek');
    await transact((work) => undoMatch(work, team.id, wrong.id));
    const { email } = await join('Zed', '2000');
    const before = await rosterOf(team);

    const file = `Name,Class Year,Email\nAda Wrenfield,2001,${email}\nDi Ek,1964,`;
    const { importId, matched } = await importCsv(team, file, REPLACE);
    expect(matched).toBe(2);
    await importCsv(team, file);
    expect((await run(getLastImport)).last).toMatchObject({ id: importId, added: 1, removed: 3 });

    expect(await run(undoImport, { importId })).toEqual({ kept: 0 });
    expect(await rosterOf(team)).toEqual(before);
    await expect(run(undoImport, { importId })).rejects.toThrow('undone already');
  });

  it('revives the invitations that it ended, unless the address has been edited since', async () => {
    const invited = [];
    for (const name of ['Al Ek', 'Bo Ek', 'Cy Ek']) invited.push(await addInvited(team, { name }));
    const [removed, moved, edited] = invited;
    const suggestion = await addSuggestion(team);
    const open = ({ token }) => run(openPersonalLink, { token });

    const { importId } = await importCsv(team, 'Name,Class\nBo Ek,1974\nCy Ek,1974', REPLACE);
    for (const record of invited) await expect(open(record)).rejects.toThrow('no longer works');
    await db().rosterRecord.update({ where: { id: edited.id }, data: { email: 'cy@x.test' } });
    await run(undoImport, { importId });

    for (const record of [removed, moved])
      expect(await open(record)).toMatchObject({ stage: 'open', invitedBy: 'Casey Whistler' });
    await expect(open(edited)).rejects.toThrow('no longer works');
    expect(
      (await rosterOf(team, { q: 'Ek', sort: 'name' })).map(({ invitation }) => invitation),
    ).toEqual(['sent', 'sent', 'not_invited']);
    expect(await db().addressSuggestion.findMany({ where: { teamId: team.id } })).toEqual([
      suggestion,
    ]);
  });

  it('keeps what was edited, and whoever joined, since', async () => {
    const file = 'Name,Class Year,Major,Pos\nAda Wrenfield,2001,Art,G\nAl Ek,1961,,\nBo Ek,1962,,';
    const { importId } = await importCsv(team, file);
    await join('Al', '1961');
    await db().rosterRecord.updateMany({
      where: { teamId: team.id, major: 'Art' },
      data: { major: 'Law' },
    });

    expect(await run(undoImport, { importId })).toEqual({ kept: 2 });
    expect(await rosterOf(team)).toMatchObject([
      { name: 'Ada Wrenfield', major: 'Law', position: null },
      { name: 'Al Ek', isJoined: true },
    ]);
  });
});

it('offers to turn the Historical Directory on after the first import only', async () => {
  expect((await importCsv(team, 'Name\nBo Ek')).switchOffer).toBeNull();
  await expect(run(showImportedRoster)).rejects.toThrow('Special Features');

  team = await createTeam();
  expect((await importCsv(team, OLD)).switchOffer).toBe('press');
  await run(showImportedRoster);
  expect(await db().team.count({ where: { id: team.id, historicalView: true } })).toBe(1);
});
