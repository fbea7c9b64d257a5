import { addMember, createTeam, profileInput } from '@tests/support';
import { importCsv, rosterOf } from '@tests/support/roster';
import { beforeEach, expect, it } from 'vitest';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { updateName } from '../accounts';
import { endMembership } from '../departures';
import { editProfile } from '../profiles';
import { addRosterRecord } from './add-record';
import { matchMemberLater } from './match-members';
import { lockRoster } from './roster-access';

const FAMILY = 'Name,Class Year\nWalter Brindlow,1991\nWalter Brindlow,1961\n';
const SON = { firstName: 'Walt', lastName: 'Brindlow', classYear: '1991' };

let team;
const linked = async () => (await rosterOf(team)).map(({ memberId }) => memberId);

beforeEach(async () => {
  team = await createTeam({ historicalView: true });
});

it('joins the son and not the father, on joining and on an import', async () => {
  await importCsv(team, FAMILY);
  const son = await addMember(team, SON);
  expect(await linked()).toEqual([son.memberId, null]);

  await db().rosterRecord.deleteMany({ where: { teamId: team.id } });
  expect(await importCsv(team, FAMILY)).toMatchObject({ matched: 1 });
  expect(await linked()).toEqual([son.memberId, null]);
});

const ORDERS = ['son', 'father', 'import'].flatMap((first, _, all) => {
  const rest = all.filter((step) => step !== first);
  return [rest, rest.toReversed()].map((others) => [first, ...others]);
});

it.each(ORDERS)('links each to his own record: %s, then %s, then %s', async (...order) => {
  const email = `${crypto.randomUUID()}@example.test`;
  const ids = { son: null, father: null };
  const steps = {
    son: async () => (ids.son = (await addMember(team, { ...SON, email })).memberId),
    father: async () =>
      (ids.father = (await addMember(team, { ...SON, classYear: '1961' })).memberId),
    // The son looks after his father's mail.
    import: () =>
      importCsv(team, `Name,Class,Email\nWalt Brindlow,1991,\nWalt Brindlow,1961,${email}`),
  };
  for (const [index, step] of order.entries()) {
    await steps[step]();
    if (index < order.indexOf('import')) continue;
    expect(await rosterOf(team)).toMatchObject(
      [ids.son, ids.father].map((memberId) => ({ memberId, isJoined: memberId !== null })),
    );
  }
});

it("passes no father's Joined to a son at his address in the next file", async () => {
  const file = (rest) => `Name,Email,Class,Is Joined\nWalt Brindlow,home@example.test,${rest}`;
  await importCsv(team, file('1961,TRUE'));
  await importCsv(team, file('1962,'));
  expect(await rosterOf(team)).toMatchObject([{ isJoined: true }]);
  await importCsv(team, file('1991,'), { mode: 'replace' });
  expect(await rosterOf(team)).toMatchObject([{ isJoined: false }]);
});

it('matches an added record by confirmed address, never by a contact address', async () => {
  const son = await addMember(team, { ...SON, contactEmail: 'father@example.test' });
  for (const email of [son.email.toUpperCase(), 'father@example.test'])
    await addRosterRecord(team.owner, { teamId: team.id, name: `Someone ${email[0]}`, email });
  const joined = (await rosterOf(team)).filter(({ isJoined }) => isJoined);
  expect(joined).toMatchObject([{ email: son.email, memberId: son.memberId }]);
});

it('matches after a profile edit and after a change of name', async () => {
  await importCsv(team, FAMILY);
  const son = await addMember(team, { ...SON, classYear: '1990' });
  const father = await addMember(team, { ...SON, lastName: 'Brindlw', classYear: '1961' });
  expect(await linked()).toEqual([null, null]);

  await editProfile(son, { teamId: team.id, profile: profileInput({ classYear: '1991' }) });
  await updateName(father, { firstName: 'Walt', lastName: 'Brindlow' });
  expect(await linked()).toEqual([son.memberId, father.memberId]);
});

it('guesses between no two members, and looks at no other team', async () => {
  await addMember(team, SON);
  await addMember(team, SON);
  await importCsv(team, FAMILY);
  await addMember(await createTeam(), { ...SON, classYear: '1961' });
  expect(await linked()).toEqual([null, null]);
});

it('lets someone join during an import, and matches them afterwards', async () => {
  await importCsv(team, FAMILY);
  const son = await transact(async ({ tx }) => {
    await lockRoster(tx, team.id);
    return addMember(team, SON);
  });
  expect(await linked()).toEqual([null, null]);

  const [job] = await db().$queryRaw`
    SELECT payload FROM graphile_worker._private_jobs WHERE payload ->> 'id' = ${son.memberId}`;
  await matchMemberLater.perform(job.payload);
  expect(await linked()).toEqual([son.memberId, null]);
});

it('stays Joined, without a profile, when the member leaves', async () => {
  await importCsv(team, FAMILY);
  const { memberId } = await addMember(team, SON);
  await transact((work) => endMembership(work, { teamId: team.id, membershipId: memberId }));
  expect((await rosterOf(team))[0]).toMatchObject({ isJoined: true, memberId: null });
});
