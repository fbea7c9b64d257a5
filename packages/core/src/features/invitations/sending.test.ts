import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';

import { WHOLE_ROSTER, onlyRecords, sumOf } from '@alumni/domain/roster';

import {
  decideSuggestion,
  listAddressSuggestions,
  nudgeTeammate,
  optOut,
  previewInvitations,
  previewLetter,
  previewReminders,
  releaseLostInvitations,
  sendInvitations,
  sendReminders,
  sendTestInvitation,
  suggestAddress,
} from '.';
import { startSmtp } from '../../../../../tests/faults/support/smtp';
import {
  addMember,
  createTeam,
  createVisitor,
  queuedLetters,
  uniqueEmail,
} from '../../../../../tests/support';
import {
  addInvited,
  addReachable,
  tokenIn,
  writeLetters,
} from '../../../../../tests/support/invitations';
import { rosterOf } from '../../../../../tests/support/roster';
import { pauseTeamMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { settings } from '../../platform/settings';
import { DAY, ago } from '../../platform/time';
import { leaveTeam, removeMember } from '../departures';
import { INVITATION_STATE, invitationJoin } from '../invitation-states';
import { getRosterCoverage } from '../roster';
import { runDueJobs } from '../worker';

let team;
let teamId;

beforeEach(async () => {
  await db().outboxMail.deleteMany();
  await db().invitationBatch.deleteMany();
  team = await createTeam({ historicalView: true });
  teamId = team.id;
});

afterEach(() => void Object.assign(settings(), { smtpUrl: undefined, invitationsPerDay: 2000 }));

const inviteAll = (extra = {}, sender = team.owner) =>
  sendInvitations(sender, { teamId, selection: WHOLE_ROSTER, ...extra });

const stateOf = async ({ id }) =>
  (
    await db().$queryRaw`
      SELECT ${INVITATION_STATE} AS state FROM roster_records r ${invitationJoin} WHERE r.id = ${id}::uuid`
  )[0].state;

const aWeekPasses = () =>
  db().invitation.updateMany({ data: { sentAt: ago(7.1 * DAY), queuedAt: ago(7.1 * DAY) } });

describe('inviting', () => {
  it('writes to each person once, in the admin’s name, and says why it skips the rest', async () => {
    const smtp = await startSmtp();
    await addMember(team, { classYear: 1977 });
    await addMember(team, { classYear: 1978 });
    const margaret = await addReachable(team, { email: 'mw@example.test', classYear: 1974 });
    const bounces = await addReachable(team, { email: 'unknown@example.test' });
    const removed = await addMember(team, { classYear: 1990 });
    await removeMember(team.owner, { teamId, memberId: removed.memberId, replaceInvite: false });
    await db().refusedAddress.create({ data: { email: 'gone@example.test', reason: '550' } });
    for (const fields of [
      { email: 'm.w+old@example.test', classYear: 1960 },
      { email: null },
      { stillAlive: false },
      { email: team.owner.email },
      { email: removed.email },
      { email: 'gone@example.test' },
    ])
      await addReachable(team, fields);

    const marked = await addReachable(team);
    await db().rosterRecord.update({ where: { id: marked.id }, data: { isJoined: true } });
    const reasons = { same_address: 1, no_address: 1, dead: 1, joined: 2, removed: 1, refused: 1 };
    const expected = { queued: 2, skipped: 7, reasons };
    expect(await previewInvitations(team.owner, { teamId, selection: WHOLE_ROSTER })).toMatchObject(
      expected,
    );
    expect(await stateOf(margaret)).toBe('not_invited');
    const sends = await Promise.all([
      inviteAll({ note: 'Come <b>home</b>' }),
      inviteAll({ note: 'Come <b>home</b>' }),
    ]);
    expect(sends.map(({ queued }) => queued).sort()).toEqual([0, 2]);
    expect(await stateOf(margaret)).toBe('queued');

    await writeLetters();
    const [letter] = await queuedLetters(margaret.email);
    expect(letter).toMatchObject({
      fromName: 'Casey Whistler',
      replyTo: { address: team.owner.email },
      quote: 'Come <b>home</b>',
      paragraphs: ['Dear Margaret,', expect.anything(), '1 person from your years is already in.'],
    });
    await runDueJobs();
    expect(smtp.delivered).toEqual([margaret.email]);
    expect([await stateOf(margaret), await stateOf(bounces)]).toEqual(['sent', 'refused']);
    const refused = await rosterOf(team, { refused: 'true' });
    expect(refused.map(({ email }) => email).sort()).toEqual(['gone@example.test', bounces.email]);
    const coverage = await getRosterCoverage(team.owner, { teamId });
    expect(sumOf(coverage.items, 'refused')).toBe(2);
    expect(await inviteAll()).toMatchObject({ queued: 0, reasons: { invited: 1, refused: 2 } });
  });

  it('makes records of pasted people, and finds those it already has', async () => {
    const byAddress = await addReachable(team, { name: 'Tom Aldergate' });
    const byName = await addReachable(team, { name: 'Ben Ashgrove', email: null });
    await addReachable(team, { name: 'Sam Bellwick', email: null });
    await addReachable(team, { name: 'Sam Bellwick', email: null, classYear: 1992 });
    const people = [
      { name: 'Tommy', email: byAddress.email.toUpperCase() },
      { name: 'ben ashgrove', email: 'ben@example.test' },
      { name: 'Sam Bellwick', email: 'sam@example.test' },
      ...Array.from({ length: 130 }, (_, n) => ({
        name: `Wren, Ada`,
        email: `ada${n}@example.test`,
      })),
    ];
    expect(await sendInvitations(team.owner, { teamId, people })).toMatchObject({
      queued: 133,
      skipped: 0,
    });
    expect(await sendInvitations(team.owner, { teamId, people })).toMatchObject({
      queued: 0,
      skipped: 133,
    });

    await writeLetters();
    const records = await db().rosterRecord.findMany({ where: { teamId } });
    expect(records).toHaveLength(4 + 1 + 130);
    expect(records.find(({ id }) => id === byName.id).email).toBe('ben@example.test');
    expect(records.find(({ email }) => email === 'ada129@example.test').name).toBe('Ada Wren');
    expect(await db().outboxMail.count({ where: { teamId } })).toBe(133);
  });

  it('shows and tests the real mail, without anyone’s link', async () => {
    const draft = { teamId, name: 'Margaret Whitcomb', classYear: 1974, note: '<b>Hi</b>' };
    const { html } = await previewLetter(team.owner, draft);
    expect(html).toContain('Dear Margaret,');
    expect(html).toContain('&lt;b&gt;Hi');
    await sendTestInvitation(team.owner, draft);
    const [letter] = await queuedLetters(team.owner.email);
    expect(letter.subject).toBe('Test: Casey Whistler invited you to Test College Lacrosse');
    expect(html + JSON.stringify(letter)).not.toMatch(/\/welcome\/|<img/);
  });

  it('says that nothing left without a mail server, and sends again once there is one', async () => {
    vi.spyOn(console, 'log').mockReturnValue(undefined);
    const record = await addReachable(team);
    expect(await inviteAll()).toMatchObject({ queued: 1, isOnlyPrinted: true });
    await runDueJobs();
    expect(await stateOf(record)).toBe('printed');
    expect((await inviteAll()).queued).toBe(0);
    await startSmtp();
    expect(await inviteAll()).toMatchObject({ queued: 1, isOnlyPrinted: false });
  });

  it('invites again someone whose link ended with an edit that was then taken back', async () => {
    const record = await addInvited(team);
    for (const email of [uniqueEmail(), record.email])
      await db().rosterRecord.update({ where: { id: record.id }, data: { email } });
    expect(await stateOf(record)).toBe('not_invited');
    expect((await inviteAll()).queued).toBe(1);
  });

  it('drops a waiting letter when its address changes or its sender leaves', async () => {
    const smtp = await startSmtp();
    const admin = await addMember(team, { role: 'admin' });
    const [moved, orphaned] = [await addReachable(team), await addReachable(team)];
    await inviteAll({ selection: onlyRecords([moved.id]) });
    await inviteAll({}, admin);
    await writeLetters();
    await db().rosterRecord.update({ where: { id: moved.id }, data: { email: uniqueEmail() } });
    await leaveTeam(admin, { teamId });
    await runDueJobs();
    await releaseLostInvitations.perform();

    expect(smtp.delivered).toEqual([]);
    expect([await stateOf(moved), await stateOf(orphaned)]).toEqual(['not_invited', 'not_invited']);
    expect((await inviteAll()).queued).toBe(2);
  });
});

describe('no way to spam', () => {
  it('allows two follow-ups a week apart, from admins and members together, whatever is re-imported', async () => {
    const smtp = await startSmtp();
    const member = await addMember(team);
    const record = await addReachable(team);
    const nudge = () => nudgeTeammate(member, { teamId, recordId: record.id });
    await inviteAll();
    await runDueJobs();
    expect(await sendReminders(team.owner, { teamId })).toMatchObject({
      queued: 0,
      reasons: { too_soon: 1 },
    });
    await expect(nudge()).rejects.toThrow('has had a mail this week');
    expect(await rosterOf(team, {}, member)).toMatchObject([{ wasJustInvited: true }]);

    await aWeekPasses();
    expect(await rosterOf(team, {}, member)).toMatchObject([{ wasJustInvited: false }]);
    expect((await previewReminders(team.owner, { teamId })).queued).toBe(1);
    expect(JSON.stringify(await nudge())).not.toContain('@');
    await writeLetters();
    expect(JSON.stringify(await queuedLetters(record.email))).not.toContain(member.email);
    await runDueJobs();
    expect((await previewReminders(team.owner, { teamId })).queued).toBe(0);

    await aWeekPasses();
    expect((await sendReminders(team.owner, { teamId })).queued).toBe(1);
    await runDueJobs();
    await aWeekPasses();
    await expect(nudge()).rejects.toThrow('any more mail');
    await db().rosterRecord.deleteMany({ where: { teamId } });
    await addReachable(team, { email: record.email.replace('@', '+again@') });
    expect((await inviteAll()).reasons).toEqual({ reminded: 1 });
    expect(smtp.delivered).toHaveLength(3);
  });

  it('honours an opt-out for one team or all, even of waiting mail and after an import', async () => {
    const smtp = await startSmtp();
    const other = await createTeam();
    const { email } = await addReachable(team);
    const fromOther = () =>
      previewInvitations(other.owner, { teamId: other.id, people: [{ name: 'M W', email }] });
    await inviteAll();
    await writeLetters();
    const token = tokenIn((await queuedLetters(email))[0].unsubscribe.pageUrl);

    await optOut(createVisitor(), { token, scope: 'team' });
    await runDueJobs();
    expect(smtp.delivered).toEqual([]);
    await db().rosterRecord.deleteMany({ where: { teamId } });
    expect(await stateOf(await addReachable(team, { email }))).toBe('opted_out');
    expect((await inviteAll()).reasons).toEqual({ opted_out: 1 });
    expect((await fromOther()).queued).toBe(1);

    await optOut(createVisitor(), { token, scope: 'site' });
    expect((await fromOther()).reasons).toEqual({ opted_out: 1 });
    await expect(optOut(createVisitor(), { token: token.slice(1), scope: 'site' })).rejects.toThrow(
      'not complete',
    );
  });

  it('caps a team’s day, and sends nothing for a paused team', async () => {
    settings().invitationsPerDay = 2;
    for (let n = 0; n < 3; n++) await addReachable(team);
    expect(await inviteAll()).toMatchObject({ queued: 2, reasons: { over_limit: 1 } });
    expect((await inviteAll()).queued).toBe(0);
    await aWeekPasses();
    expect((await inviteAll()).queued).toBe(1);
    await pauseTeamMail(db(), teamId, 'Mostly refused');
    await expect(inviteAll()).rejects.toThrow(/paused\. .*Give Us Feedback/);
  });

  it('caps a member at 20 a day, and lets them help only while they may see the roster', async () => {
    const member = await addMember(team);
    const { id: recordId } = await addReachable(team, { email: null });
    const suggest = (who) => suggestAddress(who, { teamId, recordId, email: uniqueEmail() });
    await expect(nudgeTeammate(member, { teamId, recordId })).rejects.toThrow('no working address');
    for (let n = 0; n < 20; n++) await suggest(member);
    await expect(nudgeTeammate(member, { teamId, recordId })).rejects.toThrow('daily limit');
    expect(await queuedLetters(team.owner.email)).toHaveLength(1);

    await db().team.update({ where: { id: teamId }, data: { historicalView: false } });
    await expect(suggest(await addMember(team))).rejects.toThrow('switched off');
  });

  it('uses a supplied address only once an admin has approved it, knowing what it replaces', async () => {
    const record = await addReachable(team);
    const email = uniqueEmail();
    const addressNow = async () =>
      (await db().rosterRecord.findUnique({ where: { id: record.id } })).email;
    await suggestAddress(await addMember(team), { teamId, recordId: record.id, email });
    await writeLetters();
    expect([await addressNow(), await queuedLetters(email)]).toEqual([record.email, []]);

    const [suggestion] = (await listAddressSuggestions(team.owner, { teamId })).items;
    expect(suggestion).toMatchObject({
      email,
      currentEmail: record.email,
      suggestedBy: 'Sam Tester',
    });
    const approval = { teamId, suggestionId: suggestion.id, isApproved: true, email };
    await expect(decideSuggestion(team.owner, approval)).rejects.toThrow('has changed');
    await decideSuggestion(team.owner, { ...approval, replaces: record.email });
    await writeLetters();
    expect(await rosterOf(team)).toMatchObject([{ email, notes: `Other Email: ${record.email}` }]);
    expect(await queuedLetters(email)).toHaveLength(1);
  });
});
