import {
  PASSWORD,
  addMember,
  createOperator,
  createPerson,
  createTeam,
  createVisitor,
  queuedLetters,
  uniqueEmail,
} from '@tests/support';
import {
  ANSWERS,
  addInvited,
  addReachable,
  addSuggestion,
  tokenIn,
  writeLetters,
} from '@tests/support/invitations';
import { rosterOf } from '@tests/support/roster';
import { tablesHolding } from '@tests/support/tables';
import { beforeEach, expect, it, onTestFinished } from 'vitest';

import { WHOLE_ROSTER } from '@alumni/domain/roster';

import {
  acceptInvitation,
  forgetOldInvitations,
  listAddressSuggestions,
  nudgeTeammate,
  openPersonalLink,
  sendInvitations,
} from '.';
import { db } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { DAY, ago } from '../../platform/time';
import { deleteAccount } from '../accounts';
import { blockMember } from '../blocks';
import { removeMember } from '../departures';
import { listTeams, tallyTeams } from '../operator';
import { mergeRosterRecords } from '../roster';
import { runDueJobs } from '../worker';

let team;
beforeEach(async () => {
  await db().outboxMail.deleteMany();
  team = await createTeam({ historicalView: true, requiresApproval: true });
});

const run = (operation, input = {}, caller = team.owner) =>
  operation(caller, { teamId: team.id, ...input });
const open = ({ token }) => openPersonalLink(createVisitor(), { token });

it('keeps a link working through a merge that keeps its address, and no other', async () => {
  const { id: keepId } = await addReachable(team, { email: null });
  const [first, second] = [await addInvited(team), await addInvited(team)];
  for (const { id: dropId } of [first, second]) await run(mergeRosterRecords, { keepId, dropId });

  expect(await open(first)).toMatchObject({ stage: 'open', email: first.email });
  await expect(open(second)).rejects.toThrow('no longer works');
  expect(await rosterOf(team)).toMatchObject([{ id: keepId, invitation: 'sent' }]);
});

it.each([
  { requiresApproval: true, replaceInvite: false, standing: 'waiting' },
  { requiresApproval: false, replaceInvite: true, standing: 'waiting' },
  { requiresApproval: false, replaceInvite: false, standing: 'member' },
])(
  "admits by a removed sender's link only where the team's link of that time would: %o",
  async ({ requiresApproval, replaceInvite, standing }) => {
    await db().team.update({ where: { id: team.id }, data: { requiresApproval } });
    const { memberId } = await addMember(team);
    const { token } = await addInvited(team, {}, { inviterId: memberId });
    await run(removeMember, { memberId, replaceInvite });
    expect(await acceptInvitation(createVisitor(), { ...ANSWERS, token })).toMatchObject({
      standing,
    });
  },
);

it("holds a later nudge to the terms of a removed sender's link", async () => {
  const { memberId } = await addMember(team);
  const { id: recordId, email } = await addInvited(team, {}, { inviterId: memberId });
  await run(removeMember, { memberId, replaceInvite: true });
  await run(nudgeTeammate, { recordId });
  await writeLetters();

  const [{ action }] = await queuedLetters(email);
  expect(await open({ token: tokenIn(action.url) })).toMatchObject({
    needsApproval: true,
    sharedToken: null,
  });
});

it('keeps a suggested address through a merge', async () => {
  const { id: keepId } = await addReachable(team, { email: null });
  const { recordId: dropId, email } = await addSuggestion(team);
  await run(mergeRosterRecords, { keepId, dropId });
  expect((await run(listAddressSuggestions)).items).toMatchObject([{ email }]);
});

it('drops a nudge to someone who blocked its sender on another team', async () => {
  const elsewhere = await createTeam();
  const [reader, person] = [await addMember(elsewhere), await createPerson()];
  const { memberId } = await addMember(elsewhere, { person });
  await blockMember(reader, { teamId: elsewhere.id, memberId });
  const { id: recordId } = await addReachable(team, { email: reader.email });

  await run(nudgeTeammate, { recordId }, await addMember(team, { person }));
  await runDueJobs();
  expect(await db().outboxMail.findMany()).toMatchObject([{ status: 'dropped' }]);
});

it('frees those whose letters a new session secret cannot open, to be invited again', async () => {
  const { email } = await addReachable(team);
  await run(sendInvitations, { selection: WHOLE_ROSTER });
  await writeLetters();
  const { sessionSecret } = settings();
  const putBack = () => void Object.assign(settings(), { sessionSecret });
  onTestFinished(putBack);
  Object.assign(settings(), { sessionSecret: `new ${sessionSecret}` });
  await runDueJobs();
  putBack();

  expect(await queuedLetters(email)).toEqual([]);
  expect((await run(sendInvitations, { selection: WHOLE_ROSTER })).queued).toBe(1);
});

it("keeps the console's count true as someone asks to join, and then deletes their account", async () => {
  const [person, operator] = [await createPerson(), await createOperator()];
  const { token } = await addInvited(team, { email: person.email });
  await db().invitation.updateMany({ where: { teamId: team.id }, data: { isVouched: false } });
  const accepted = async () => {
    await tallyTeams.perform({});
    return (await listTeams(operator, { q: team.owner.email })).items[0].invitationsAccepted;
  };

  expect(await accepted()).toBe(0);
  await acceptInvitation(person, { ...ANSWERS, token });
  expect(await accepted()).toBe(1);
  await deleteAccount(person, { password: PASSWORD });
  expect(await accepted()).toBe(0);
  expect(await tablesHolding(person.email)).toEqual(['roster_records']);
});

it('forgets a refused address that nothing would write to, and one suggested for the dead', async () => {
  const inUse = [team.owner.email, (await addReachable(team)).email].sort();
  await db().refusedAddress.createMany({
    data: [...inUse, uniqueEmail()].map((email) => ({
      email,
      reason: '550',
      refusedAt: ago(61 * DAY),
    })),
  });
  const [waiting, moot] = [await addSuggestion(team), await addSuggestion(team)];
  await db().rosterRecord.update({ where: { id: moot.recordId }, data: { stillAlive: false } });

  await forgetOldInvitations.perform({});
  expect((await db().refusedAddress.findMany()).map(({ email }) => email).sort()).toEqual(inUse);
  expect(await db().addressSuggestion.findMany({ where: { teamId: team.id } })).toEqual([waiting]);
});
