import { addMember, createTeam } from '@tests/support';
import { addAnnouncement } from '@tests/support/posts';
import { addRecord } from '@tests/support/records';
import { rosterOf } from '@tests/support/roster';
import { beforeEach, expect, it } from 'vitest';

import { countFacet, exportMembers, getMember, listMembers } from '.';
import { db } from '../../platform/runtime';
import { sendMessage } from '../inbox';
import { getTeamMap } from '../map';
import { resolvePlace } from '../places';
import { editRosterRecord, linkRosterRecord, mergeRosterRecords, undoRosterMatch } from '../roster';
import { listTopPicks } from '../top-picks';
import { runDueJobs } from '../worker';
import { getWorkspace } from '../workspace';

const WALT = { firstName: 'Walt', location: 'Denver, CO', major: 'History' };

let team, walt, memberId, recordId;

const ask = (operation, input = {}, caller = team.owner) =>
  operation(caller, { teamId: team.id, ...input });
const setAlive = (stillAlive) => ask(editRosterRecord, { recordId, changes: { stillAlive } });
const isInMemoriam = async () => (await ask(getMember, { memberId })).inMemoriam;

beforeEach(async () => {
  team = await createTeam({ owner: { type: 'student', major: 'History' } });
  walt = await addMember(team, { ...WALT, openToMentoring: true, offers: ['referral'] });
  ({ memberId } = walt);
  recordId = await addRecord(team, { name: 'Walter Ode' });
  await ask(linkRosterRecord, { recordId, memberId });
});

/** Every way in which the team takes Walt for someone to meet. */
const signsOfLife = async () => {
  const lists = async (operation, query) =>
    (await ask(operation, query)).items.some(({ id }) => id === memberId);
  const names = async (operation, query) =>
    /Denver/.test(JSON.stringify(await ask(operation, query)));
  const denver = resolvePlace(WALT.location).id;
  await db().outboxMail.deleteMany();
  await addAnnouncement(team, team.owner);
  await runDueJobs();

  return {
    map: await names(getTeamMap),
    place: await lists(listMembers, { place: denver }),
    placeCounts: await names(countFacet, { facet: 'place' }),
    near: await lists(listMembers, { near: denver }),
    nearInWords: await lists(listMembers, { q: 'near denver' }),
    mentor: await lists(listMembers, { mentor: 'true' }),
    mentorInWords: await lists(listMembers, { q: 'mentors' }),
    mentorOnRoster: (await rosterOf(team, { q: 'mentors' })).length > 0,
    offer: await lists(listMembers, { offer: 'referral' }),
    offerCounts: (await ask(countFacet, { facet: 'offer' })).items.some(({ count }) => count > 0),
    pick: (await ask(listTopPicks)).items.length > 0,
    card: !(await ask(listMembers, { q: 'walt' })).items[0].inMemoriam,
    export: !/^Walt,.*,Yes\s*$/m.test((await ask(exportMembers)).file.body),
    mail: (await db().outboxMail.count({ where: { userId: walt.id, status: 'printed' } })) > 0,
    message: await ask(sendMessage, { chatId: memberId, content: 'Hi' }).then(Boolean, () => false),
    ownPages: (await ask(getWorkspace, {}, walt)).me.nudge !== 'in-memoriam',
  };
};

it('keeps the card of a member who has died, and nothing that asks to meet them, until undone', async () => {
  await signsOfLife();
  for (const isAlive of [false, true]) {
    await setAlive(isAlive);
    const signs = await signsOfLife();
    expect(signs).toEqual(Object.fromEntries(Object.keys(signs).map((way) => [way, isAlive])));
  }
});

it('takes a member for living again once a wrong match is undone', async () => {
  await setAlive(false);
  expect((await ask(getTeamMap)).totals.members).toBe(1);
  await ask(undoRosterMatch, { recordId, memberId });
  expect([await isInMemoriam(), (await ask(getTeamMap)).totals.members]).toEqual([false, 2]);
});

it.each([true, false])("goes by the member's own record in a merge: alive %s", async (isAlive) => {
  await setAlive(isAlive);
  const keepId = await addRecord(team, { name: 'W. Ode', stillAlive: !isAlive });
  await ask(mergeRosterRecords, { keepId, dropId: recordId });
  expect(await isInMemoriam()).toBe(!isAlive);
  expect(await rosterOf(team)).toMatchObject([{ memberId, stillAlive: isAlive }]);
});

it('does not bury someone who is matched to a record that had them dead', async () => {
  await ask(undoRosterMatch, { recordId, memberId });
  await setAlive(false);
  await ask(linkRosterRecord, { recordId, memberId });
  await ask(editRosterRecord, { recordId, changes: { major: 'Art' } });
  expect(await isInMemoriam()).toBe(false);
});
