import type * as z from 'zod';

import { Prisma } from '@alumni/db';
import { groupAnnouncementSchema, groupSchema } from '@alumni/domain/announcements';
import { AppError } from '@alumni/domain/errors';
import { can } from '@alumni/domain/permissions';
import { countOf } from '@alumni/domain/text';

import { type Member, defineRead, defineWrite } from '../../platform/operation';
import { type Transaction, db, selectRows } from '../../platform/runtime';
import { matchingMembers } from '../members';
import { notifyOfPost } from '../notifications';
import { postLimit, requireOwnPost } from '../posts';

type Group = z.output<typeof groupSchema>;

/** A query for the `id` of everyone in a group, if the member may write to it. */
const membersOf = async (client: Transaction, member: Member, { eventId, ...filter }: Group) => {
  if (eventId) {
    const event = await client.event.findUnique({ where: { id: eventId, teamId: member.teamId } });
    requireOwnPost(member, event, 'event', 'write to the attendees of');
    return Prisma.sql`SELECT membership_id AS id FROM event_attendees WHERE event_id = ${eventId}`;
  }
  if (!can(member, 'members.manage'))
    throw new AppError('forbidden', 'Only an admin can write to the people that a search finds.');
  return matchingMembers(Prisma.sql`m.id`, filter, member);
};

const recipientsIn = async (client: Transaction, member: Member, group: Group) =>
  Prisma.sql`(${await membersOf(client, member, group)}) found WHERE found.id <> ${member.id}`;

export const getGroupSize = defineRead({
  access: 'team.post',
  input: groupSchema,
  run: async ({ member, input }) => {
    const [row] = await selectRows<{ count: number }>(
      Prisma.sql`SELECT count(*)::int AS count FROM ${await recipientsIn(db(), member, input)}`,
    );
    return { count: row?.count ?? 0 };
  },
});

/** Its recipients are stored, so nobody gains or loses it by a later change of profile or RSVP. */
export const writeToGroup = defineWrite({
  name: 'write-to-group',
  access: 'team.post',
  input: groupAnnouncementSchema,
  prepare: ({ account }) => postLimit.take(account.id),
  run: async ({ tx, changes, teamId, account, member, input }) => {
    const { title, body, groupLabel, count, ...group } = input;
    const recipients = await recipientsIn(tx, member, group);
    const { id } = await tx.announcement.create({
      data: { teamId, authorId: member.id, title, body, audience: 'group', groupLabel },
    });
    // Someone who has blocked the writer gets nothing, yet is counted, or the count would tell.
    const [found] = await tx.$queryRaw<{ size: number }[]>`
      WITH chosen AS (SELECT found.id FROM ${recipients}),
      stored AS (INSERT INTO announcement_recipients (announcement_id, membership_id)
        SELECT ${id}::uuid, id FROM chosen JOIN memberships USING (id)
        WHERE user_id NOT IN (SELECT blocker_id FROM blocks WHERE blocked_id = ${account.id}::uuid))
      SELECT count(*)::int AS size FROM chosen`;
    const size = found?.size ?? 0;
    if (size !== count) {
      throw new AppError(
        'conflict',
        `The group now has ${countOf(size, 'person', 'people')}. Nothing was sent: check it, and send again.`,
      );
    }
    await notifyOfPost.enqueue(tx, [{ topic: 'announcements', postId: id }]);
    changes.toTeam(teamId, 'announcements');
    return { id };
  },
});
