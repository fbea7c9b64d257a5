import { addMember, createTeam, createVisitor, queuedLetters, runQueued } from '@tests/support';
import { addAnnouncement, addEvent, addJob, addMessage } from '@tests/support/posts';
import { beforeEach, describe, expect, it } from 'vitest';

import { notifyOfMessage, notifyOfPost, unsubscribe } from '.';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { deleteAnnouncement } from '../announcements';
import { endMembership } from '../departures';
import { deleteEvent } from '../events';
import { markRead } from '../inbox';
import { deleteJobPost } from '../jobs';

let team, reader;

beforeEach(async () => {
  await db().$executeRaw`DELETE FROM graphile_worker._private_jobs`;
  team = await createTeam();
  reader = await addMember(team);
});

const subjectsFor = async ({ email }) => (await queuedLetters(email)).map(({ subject }) => subject);

describe('a post', () => {
  it.each([
    ['announcements', addAnnouncement, 'Test College Lacrosse: Practice moved'],
    ['events', addEvent, 'New event for Test College Lacrosse: Reunion'],
    ['jobs', addJob, 'New job for Test College Lacrosse: Analyst'],
  ])(
    'under %s mails the team, until one click turns off that topic alone',
    async (topic, add, subject) => {
      await add(team, team.owner);
      await runQueued(notifyOfPost);
      expect([await subjectsFor(reader), await subjectsFor(team.owner)]).toEqual([[subject], []]);

      const [letter] = await queuedLetters(reader.email);
      await unsubscribe(createVisitor(), {
        token: letter.unsubscribe.oneClickUrl.split('/').at(-1),
      });
      await add(team, team.owner);
      await runQueued(notifyOfPost);

      expect(await subjectsFor(reader)).toHaveLength(1);
      const user = await db().user.findUniqueOrThrow({ where: { id: reader.id } });
      expect(
        Object.keys(user)
          .filter((name) => name.startsWith('notify') && user[name] === false)
          .map((name) => name.toLowerCase()),
      ).toEqual([`notify${topic}`]);
    },
  );

  it.each([
    ['announcementId', addAnnouncement, deleteAnnouncement],
    ['eventId', addEvent, deleteEvent],
    ['jobId', addJob, deleteJobPost],
  ])('deleted by its %s takes its unsent mail along, and no other', async (key, add, remove) => {
    const { id } = await add(team, team.owner, { title: 'Mistake' });
    await add(team, team.owner, { title: 'Kept' });
    await runQueued(notifyOfPost);

    await remove(team.owner, { teamId: team.id, [key]: id });

    expect(await subjectsFor(reader)).toEqual([expect.stringContaining('Kept')]);
  });

  it('mails only its audience, even among admins', async () => {
    const studentAdmin = await addMember(team, { type: 'student', role: 'admin' });
    await addAnnouncement(team, team.owner, { audience: 'alumni_coach' });
    await runQueued(notifyOfPost);
    expect([(await subjectsFor(reader)).length, await subjectsFor(studentAdmin)]).toEqual([1, []]);
  });

  it('queues one job however big the team, which mails each member once even if it runs twice', async () => {
    for (let index = 0; index < 120; index++) await addMember(team);
    const { id } = await addAnnouncement(team, team.owner);
    const mailCount = () => db().outboxMail.count({ where: { teamId: team.id } });

    expect([await mailCount(), await runQueued(notifyOfPost)]).toEqual([0, 1]);
    await notifyOfPost.perform({ topic: 'announcements', postId: id });
    expect(await runQueued(notifyOfPost)).toBe(2);
    expect(await mailCount()).toBe(121);
  });

  it('takes its waiting mail along when its poster leaves', async () => {
    await addAnnouncement(team, reader);
    await runQueued(notifyOfPost);
    expect(await subjectsFor(team.owner)).toHaveLength(1);
    await transact((work) =>
      endMembership(work, { teamId: team.id, membershipId: reader.memberId }),
    );
    expect(await subjectsFor(team.owner)).toEqual([]);
  });

  it('about a past event mails nobody', async () => {
    await addEvent(team, team.owner, { date: '2001-01-01' });
    await runQueued(notifyOfPost);
    expect(await subjectsFor(reader)).toEqual([]);
  });
});

describe('messages', () => {
  const write = () => addMessage(team, team.owner, reader);
  const read = ({ id }) =>
    markRead(reader, { teamId: team.id, chatId: team.owner.memberId, upTo: id });

  it('send one mail for a burst, and no other until they are read', async () => {
    await write();
    await write();
    expect(await runQueued(notifyOfMessage)).toBe(1);
    const third = await write();
    await runQueued(notifyOfMessage);
    expect(await subjectsFor(reader)).toEqual(['Casey Whistler sent you a message']);

    await read(third);
    await write();
    await runQueued(notifyOfMessage);
    expect(await subjectsFor(reader)).toHaveLength(2);
  });

  it('send none when read in time, or when the switch is off', async () => {
    await read(await write());
    await runQueued(notifyOfMessage);
    await db().user.update({ where: { id: reader.id }, data: { notifyMessages: false } });
    await write();
    await runQueued(notifyOfMessage);
    expect(await subjectsFor(reader)).toEqual([]);
  });
});

it('refuses an unsubscribe token that we did not sign', async () => {
  await expect(unsubscribe(createVisitor(), { token: `jobs.${reader.id}.forged` })).rejects.toThrow(
    'not valid',
  );
});
