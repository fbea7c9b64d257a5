import { describe, expect, it } from 'vitest';

import { TEAM_PARTS } from '@alumni/domain/workspace';

import { addClaim, addMember, createTeam, queuedLetters } from '../../../../../tests/support';
import { addAnnouncement, addEvent, addJob, addMessage } from '../../../../../tests/support/posts';
import { transact } from '../../platform/changes';
import { queueMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { listLog } from '../activity-log';
import { listConversations } from '../inbox';
import { getPulse } from '../workspace';
import { leaveTeam, previewLeaving } from './leave-team';
import { letBackIn } from './let-back-in';
import { listRemovals } from './list-removals';
import { removeMember } from './remove-member';

const remove = (team, admin, { memberId }, replaceInvite = false) =>
  removeMember(admin, { teamId: team.id, memberId, replaceInvite });

const WAYS_OUT = {
  leaving: (team, member) => leaveTeam(member, { teamId: team.id }),
  removal: (team, member) => remove(team, team.owner, member),
};

const attend = (event, { memberId }) =>
  db().eventAttendee.createMany({
    data: { eventId: event.id, membershipId: memberId },
    skipDuplicates: true,
  });

const titles = async (table, teamId) =>
  (await db()[table].findMany({ where: { teamId } })).map(({ title }) => title).sort();

describe.each(Object.entries(WAYS_OUT))('%s', (_name, exit) => {
  it('deletes what they wrote, and keeps what others wrote', async () => {
    const team = await createTeam();
    const [leaver, listener] = [await addMember(team), await addMember(team)];
    for (const [author, title] of [
      [leaver, 'Theirs'],
      [team.owner, 'Not theirs'],
    ]) {
      await addJob(team, author, { title });
      await addAnnouncement(team, author, { title });
    }
    await addMessage(team, team.owner, leaver, 'From the coach');
    await addMessage(team, leaver, team.owner, 'From the leaver');
    await addMessage(team, leaver, listener, 'Never answered');

    await exit(team, leaver);

    expect(await titles('jobPost', team.id)).toEqual(['Not theirs']);
    expect(await titles('announcement', team.id)).toEqual(['Not theirs']);
    expect((await listConversations(team.owner, { teamId: team.id })).items).toMatchObject([
      { partner: null, preview: 'From the coach' },
    ]);
    expect(await db().message.count({ where: { teamId: team.id } })).toBe(1);
    expect(await db().conversation.count({ where: { teamId: team.id } })).toBe(1);
  });

  it('keeps only those of their events that are upcoming and that others attend', async () => {
    const team = await createTeam();
    const leaver = await addMember(team);
    const attended = await addEvent(team, leaver, { title: 'Attended' });
    const past = await addEvent(team, leaver, { title: 'Past' });
    await attend(await addEvent(team, leaver, { title: 'Alone' }), leaver);
    await attend(await addEvent(team, team.owner, { title: 'Not theirs' }), leaver);
    await attend(attended, team.owner);
    await attend(past, team.owner);
    await db().event.update({ where: { id: past.id }, data: { overAt: ago(DAY) } });

    await exit(team, leaver);

    expect(await titles('event', team.id)).toEqual(['Attended', 'Not theirs']);
    expect(await db().event.findUnique({ where: { id: attended.id } })).toMatchObject({
      authorId: null,
    });
    expect(await db().eventAttendee.count({ where: { membershipId: leaver.memberId } })).toBe(0);
  });

  it('drops their mail from this team alone, and tells every part of the team', async () => {
    const [team, other] = [await createTeam(), await createTeam()];
    const leaver = await addMember(team);
    await addMember(other, { person: leaver });
    const mails = [team, other].map(({ id }) => ({
      kind: 'test',
      to: leaver.email,
      userId: leaver.id,
      teamId: id,
      letter: { subject: id, paragraphs: [] },
    }));
    await transact(({ tx }) => queueMail(tx, mails));
    const before = await getPulse(team.owner, { teamId: team.id });

    await exit(team, leaver);

    expect(await queuedLetters(leaver.email)).toMatchObject([{ subject: other.id }]);
    const after = await getPulse(team.owner, { teamId: team.id });
    expect(TEAM_PARTS.filter((part) => before.counters[part] === after.counters[part])).toEqual([]);
    await expect(getPulse(leaver, { teamId: team.id })).rejects.toThrow('Team not found');
    await expect(getPulse(leaver, { teamId: other.id })).resolves.toBeDefined();
  });
});

describe('leaving', () => {
  it('makes an owner with teammates transfer first, whatever they type', async () => {
    const team = await createTeam();
    await addMember(team);
    const teamId = team.id;
    expect(await previewLeaving(team.owner, { teamId })).toEqual({ outcome: 'must-transfer' });
    await expect(leaveTeam(team.owner, { teamId, confirmation: 'DELETE' })).rejects.toThrow(
      'You must transfer ownership before leaving the team. You can do this at the Team Roles page.',
    );
  });

  it('deletes the team of a sole owner, but only on the typed word', async () => {
    const { id: teamId, owner } = await createTeam();
    expect(await previewLeaving(owner, { teamId })).toEqual({ outcome: 'deletes-team' });
    for (const confirmation of [undefined, 'delete']) {
      await expect(leaveTeam(owner, { teamId, confirmation })).rejects.toThrow(
        'Please type "DELETE" exactly to confirm',
      );
    }
    await leaveTeam(owner, { teamId, confirmation: 'DELETE' });
    expect(await db().team.count({ where: { id: teamId } })).toBe(0);
  });

  it('ends their open claim, and bars nobody', async () => {
    const team = await createTeam();
    const { claimant } = await addClaim(team);
    await leaveTeam(claimant, { teamId: team.id });
    expect(await db().ownershipClaim.count({ where: { teamId: team.id, status: 'pending' } })).toBe(
      0,
    );
    expect((await listRemovals(team.owner, { teamId: team.id })).items).toEqual([]);
  });
});

describe('removal', () => {
  it('spares the owner and admins', async () => {
    const team = await createTeam();
    const admin = await addMember(team, { role: 'admin' });
    await expect(remove(team, admin, team.owner)).rejects.toThrow('The owner cannot be removed.');
    await expect(remove(team, team.owner, admin)).rejects.toThrow('must be demoted');
    await expect(remove(team, admin, admin)).rejects.toThrow('must be demoted');
  });

  it('replaces the code and the link only when asked to', async () => {
    const team = await createTeam();
    const secrets = () => db().team.findUnique({ where: { id: team.id } });
    await remove(team, team.owner, await addMember(team), false);
    expect((await secrets()).inviteCode).toBe(team.inviteCode);
    await remove(team, team.owner, await addMember(team), true);
    expect((await secrets()).inviteCode).not.toBe(team.inviteCode);
    expect((await secrets()).inviteToken).not.toBe(team.inviteToken);
  });

  it('lists the person until an admin lets them back in, and logs both steps', async () => {
    const team = await createTeam();
    const teamId = team.id;
    await remove(team, team.owner, await addMember(team, { firstName: 'Rex' }));
    const [removed] = (await listRemovals(team.owner, { teamId })).items;
    expect(removed.name).toBe('Rex Tester');

    await letBackIn(team.owner, { teamId, removalId: removed.id });

    expect((await listRemovals(team.owner, { teamId })).items).toEqual([]);
    expect((await listLog(team.owner, { teamId })).items).toMatchObject([
      { action: 'let-back', actor: 'Casey Whistler', subject: 'Rex Tester' },
      { action: 'removed', actor: 'Casey Whistler', subject: 'Rex Tester' },
    ]);
  });
});
