import { addMember, createTeam } from '@tests/support';
import { addRecord, addRecords } from '@tests/support/records';
import { rosterOf } from '@tests/support/roster';
import { beforeEach, describe, expect, it } from 'vitest';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { endMembership } from '../departures';
import { updateProfile } from '../profiles';
import { claimRosterRecord, declineRosterRecords, listRecordsToClaim } from '../roster-claims';
import { addRosterRecord } from './add-record';
import { getRosterCoverage, getTeamChecklist, listRosterClasses } from './count-classes';
import {
  editRosterRecord,
  getRosterRecord,
  linkRosterRecord,
  mergeRosterRecords,
  undoRosterMatch,
} from './edit-record';
import { findRosterDuplicates } from './find-duplicates';
import { listClassmates } from './list-classmates';

const TESS = { firstName: 'Tess', lastName: 'Pellworth', classYear: '1998' };
const RECORD = { name: 'Tess Pellworth', classYear: 1998 };

let team;
beforeEach(async () => void (team = await createTeam({ historicalView: true })));

const run = (operation, input = {}, caller = team.owner) =>
  operation(caller, { teamId: team.id, ...input });
const namesOf = async (query, viewer) =>
  (await rosterOf(team, query, viewer)).map(({ name }) => name);
const saveProfile = (member, profile) =>
  transact((work) => updateProfile(work, { teamId: team.id, userId: member.id, profile }));

describe('editing', () => {
  it('changes only what is sent, keeps the id, and matches afresh', async () => {
    const recordId = await addRecord(team, {
      ...RECORD,
      name: 'Tess Pelworth',
      major: 'Art',
      stillAlive: false,
    });
    await db().rosterRecord.update({
      where: { id: recordId },
      data: { linkedinUrl: 'ask her son' },
    });
    const { memberId } = await addMember(team, TESS);
    const changes = { name: 'Tess Pellworth', likelyLocation: 'Denver, CO', isJoined: false };
    await run(editRosterRecord, { recordId, changes });

    expect(await rosterOf(team)).toMatchObject([
      { id: recordId, memberId, major: 'Art', stillAlive: false, linkedinUrl: 'ask her son' },
    ]);
    expect(
      await db().rosterRecord.count({ where: { id: recordId, likelyPlaceId: { not: null } } }),
    ).toBe(1);
    await expect(
      run(editRosterRecord, { recordId, changes: { email: 'nope' } }),
    ).rejects.toMatchObject({
      fields: { email: 'Please enter a valid email address' },
    });
  });

  it('refuses to overwrite a field that changed unseen, and no other', async () => {
    const recordId = await addRecord(team, RECORD);
    const save = (changes, base) => run(editRosterRecord, { recordId, changes, base });
    await save({ notes: 'Captain' }, { notes: '' });

    await expect(save({ notes: 'Cox' }, { notes: '' })).rejects.toMatchObject({ code: 'conflict' });
    await save({ notes: ' Captain' }, { notes: '' });
    await save({ classYear: '99', stillAlive: false }, { classYear: '1998', stillAlive: true });
    expect(await run(getRosterRecord, { recordId })).toMatchObject({
      notes: 'Captain',
      classYear: 1999,
      stillAlive: false,
    });
  });

  it('reads a typed name as an import would', async () => {
    await run(addRosterRecord, { name: "Tess Harrowby (née Pellworth) '98" });
    await run(addRosterRecord, { name: 'Ivy Quillby, RN' });
    expect(await rosterOf(team)).toMatchObject([
      { name: 'Tess Harrowby', formerName: 'Pellworth', classYear: 1998 },
      { name: 'Ivy Quillby, RN' },
    ]);
  });

  it('warns of a record with the same name or address, but not of a parent', async () => {
    await addRecords(team, [
      RECORD,
      { ...RECORD, classYear: 1968 },
      { name: 'Al Ek', email: 'ek@example.test' },
    ]);
    const { items } = await run(findRosterDuplicates, {
      name: 'Tess Harrowby',
      formerName: 'Pellworth',
      classYear: '99',
      email: 'ek@example.test',
    });
    expect(items).toMatchObject([{ name: 'Tess Pellworth', shownYear: 1998 }, { name: 'Al Ek' }]);
  });

  it('merges two records without losing a word or the member', async () => {
    const [keepId, dropId] = await addRecords(team, [
      { name: 'Tess Harrowby', email: 'new@example.test', notes: 'Donor' },
      { ...RECORD, email: 'old@example.test', major: 'Art' },
    ]);
    const { memberId } = await addMember(team, TESS);
    await run(mergeRosterRecords, { keepId, dropId });
    expect(await rosterOf(team)).toMatchObject([
      {
        id: keepId,
        memberId,
        classYear: 1998,
        major: 'Art',
        notes: 'Donor\nOther Name: Tess Pellworth\nOther Email: old@example.test',
      },
    ]);

    const otherId = await addRecord(team, { name: 'Al Ek' });
    await run(linkRosterRecord, { recordId: otherId, memberId: team.owner.memberId });
    await expect(run(mergeRosterRecords, { keepId, dropId: otherId })).rejects.toThrow(
      'two different members',
    );
  });
});

describe('a match', () => {
  it('stays undone until an admin links the two again', async () => {
    const tess = await addMember(team, TESS);
    await run(addRosterRecord, { ...RECORD, email: tess.email });
    const [{ id: recordId, memberId }] = await rosterOf(team);
    await expect(run(undoRosterMatch, { recordId, memberId: null })).rejects.toThrow(
      'someone else',
    );
    await run(undoRosterMatch, { recordId, memberId });

    await saveProfile(tess, { major: 'Art' });
    await run(editRosterRecord, { recordId, changes: { major: 'Art' } });
    expect(await rosterOf(team)).toMatchObject([{ isJoined: false, memberId: null }]);
    expect((await run(listRecordsToClaim, {}, tess)).items).toEqual([]);

    await run(linkRosterRecord, { recordId, memberId });
    expect(await rosterOf(team)).toMatchObject([{ isJoined: true, member: { id: tess.memberId } }]);
  });

  it('gives a member one record, found by its former name', async () => {
    await addRecord(team, { name: 'Tess Harrowby', formerName: 'Pellworth', classYear: 1998 });
    const tess = await addMember(team, TESS);
    await run(addRosterRecord, { name: 'T. Harrowby', email: tess.email });
    const [first, second] = await rosterOf(team);
    expect([first.memberId, second.memberId]).toEqual([tess.memberId, null]);
    await expect(
      run(linkRosterRecord, { recordId: second.id, memberId: tess.memberId }),
    ).rejects.toThrow('already linked to the record of Tess Harrowby');

    await transact((work) => endMembership(work, { teamId: team.id, membershipId: tess.memberId }));
    expect((await rosterOf(team)).map(({ hasLeft }) => hasLeft)).toEqual([true, false]);
  });
});

describe('what a record keeps to itself', () => {
  it('gives its phone and notes to admins alone', async () => {
    await addRecord(team, { ...RECORD, phone: '(303) 555-0142', notes: 'Owes dues' });
    const member = await addMember(team);
    for (const q of ['dues', '3035550142']) {
      expect(await namesOf({ q })).toHaveLength(1);
      expect(await namesOf({ q }, member)).toEqual([]);
    }
    expect(await namesOf({ q: 'tess' }, member)).toHaveLength(1);
    expect(JSON.stringify(await rosterOf(team, {}, member))).not.toMatch(/555-|dues|invitation/);
  });

  it('hides its places for as long as its member does', async () => {
    await addRecord(team, { ...RECORD, hometown: 'Duluth, MN', likelyLocation: 'Tacoma, WA' });
    const tess = await addMember(team, { ...TESS, hidePlaces: true });
    for (const viewer of [team.owner, await addMember(team)]) {
      expect(JSON.stringify(await rosterOf(team, {}, viewer))).not.toMatch(/Duluth|Tacoma/);
      for (const q of ['duluth', 'tacoma', 'minnesota'])
        expect(await namesOf({ q }, viewer)).toEqual([]);
    }
    await saveProfile(tess, { hidePlaces: false });
    expect(await rosterOf(team, { q: 'tacoma' })).toMatchObject([{ hometown: 'Duluth, MN' }]);
  });
});

it('filters, sorts and counts who is missing', async () => {
  await addRecords(team, [
    RECORD,
    { name: 'Priya Vandersloot-Ames', classYear: 1998, email: 'priya@example.test' },
    { name: 'Nell Brandt', seasons: '1996-99' },
    { name: 'Hal Korrigan', classYear: 1952, stillAlive: false },
  ]);
  const tess = await addMember(team, TESS);
  const first = async (query) => (await namesOf(query)).map((name) => name.split(' ')[0]);

  expect(await first({ sort: 'name' })).toEqual(['Nell', 'Hal', 'Tess', 'Priya']);
  expect(await first({ from: '1953', to: '1998' })).toEqual(['Tess', 'Priya']);
  expect(await first({ joined: 'yes' })).toEqual(['Tess']);
  expect(await first({ joined: 'no' })).toEqual(['Nell', 'Priya']);
  expect(await first({ noAddress: 'true' })).toEqual(['Nell']);
  expect(await first({ memoriam: 'true' })).toEqual(['Hal']);
  expect((await run(getRosterCoverage)).items).toMatchObject([
    { year: 1999, living: 1, joined: 0, noAddress: 1 },
    { year: 1998, living: 2, joined: 1, noAddress: 0, invited: 0, joinedThisMonth: 1 },
    { year: 1952, living: 0, noAddress: 0 },
  ]);
  expect(await run(getTeamChecklist)).toEqual({
    isNewTeam: true,
    hasRoster: true,
    hasInvited: false,
    hasEvent: false,
  });

  const span = { from: 1995, to: 1998 };
  expect(await run(listClassmates, span, tess)).toMatchObject({
    total: 1,
    items: [{ id: tess.memberId }],
  });
  await db().team.update({ where: { id: team.id }, data: { historicalView: false } });
  for (const operation of [listClassmates, listRosterClasses])
    await expect(run(operation, span, tess)).rejects.toThrow('switched off');
});

it.each([
  [false, 'Surgeon · Denver, CO'],
  [true, 'Surgeon'],
])('tells what a classmate does and where, with places hidden: %s', async (hidePlaces, about) => {
  await addMember(team, {
    ...TESS,
    classYear: '1961',
    occupation: 'Surgeon',
    location: 'Denver, CO',
    hidePlaces,
  });
  expect((await run(listClassmates, { from: 1961, to: 1961 })).items).toMatchObject([{ about }]);
});

describe('"Is this you?"', () => {
  let tess, ids;
  const offered = async () =>
    (await run(listRecordsToClaim, {}, tess)).items.map(({ name }) => name);
  beforeEach(async () => {
    ids = await addRecords(team, [
      {
        ...RECORD,
        classYear: 1999,
        highSchool: 'Fenwick',
        major: 'Art',
        email: 'private@example.test',
        phone: '303 555 0142',
      },
      { name: 'Tess Harrowby', classYear: 1998 },
      { name: 'Al Ek', classYear: 1998 },
      { ...RECORD, classYear: 1968 },
      { ...RECORD, classYear: 1997, stillAlive: false },
    ]);
    tess = await addMember(team, { ...TESS, major: 'Physics', highSchool: '' });
  });

  it('offers close records, and a claim fills only blanks with what members see', async () => {
    expect(await offered()).toEqual(['Tess Pellworth', 'Tess Harrowby']);
    await expect(run(claimRosterRecord, { recordId: ids[2] }, tess)).rejects.toMatchObject({
      code: 'conflict',
    });
    await run(claimRosterRecord, { recordId: ids[0] }, tess);

    const profile = await db().membership.findUnique({ where: { id: tess.memberId } });
    expect(profile).toMatchObject({ classYear: 1998, major: 'Physics', highSchool: 'Fenwick' });
    expect(JSON.stringify(profile)).not.toMatch(/private@|555 0142/);
    expect(await namesOf({ joined: 'yes' })).toEqual(['Tess Pellworth']);
    expect(await offered()).toEqual([]);
  });

  it('remembers a no, and offers nothing while members may not see the roster', async () => {
    await run(declineRosterRecords, { recordIds: [ids[0]] }, tess);
    expect(await offered()).toEqual(['Tess Harrowby']);
    await db().team.update({ where: { id: team.id }, data: { historicalView: false } });
    expect(await offered()).toEqual([]);
    await expect(run(claimRosterRecord, { recordId: ids[1] }, tess)).rejects.toMatchObject({
      code: 'conflict',
    });
  });
});
