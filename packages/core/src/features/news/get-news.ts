import { Prisma } from '@alumni/db';
import { noInput } from '@alumni/domain/fields';
import type { MemberSummary } from '@alumni/domain/members';
import { excerpt } from '@alumni/domain/text';

import { type Member, defineRead } from '../../platform/operation';
import { db, selectRows } from '../../platform/runtime';
import { addressedTo } from '../announcements';
import { isBlockedBy, memberSummaryOf, playedWith } from '../members';

const SHOWN = { newcomers: 6, jobs: 3, announcementLength: 200 };

const newcomersFor = (member: Member) =>
  selectRows<{ member: MemberSummary; isFromMyYears: boolean }>(
    Prisma.sql`
      SELECT ${memberSummaryOf(Prisma.sql`newest.id`)} AS member, "isFromMyYears" FROM (
        SELECT m.id, m.joined_at, ${playedWith(member)} AS "isFromMyYears" FROM memberships m
        WHERE m.team_id = ${member.teamId} AND m.joined_at > now() - interval '30 days'
          AND m.id <> ${member.id} AND NOT ${isBlockedBy(member.id, Prisma.sql`m.id`)}
        ORDER BY "isFromMyYears" DESC, m.joined_at DESC LIMIT ${SHOWN.newcomers}) newest
      ORDER BY "isFromMyYears" DESC, joined_at DESC`,
    'newcomers',
  );

/** What Home shows of the team's last few weeks. */
export const getNews = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ teamId, member }) => {
    const [newcomers, announcement, jobs] = await Promise.all([
      newcomersFor(member),
      db().announcement.findFirst({
        where: addressedTo(member),
        select: { title: true, body: true },
        orderBy: { createdAt: 'desc' },
      }),
      db().jobPost.findMany({
        where: { teamId },
        select: { id: true, title: true, companyName: true },
        orderBy: { createdAt: 'desc' },
        take: SHOWN.jobs,
      }),
    ]);
    return {
      newcomers,
      announcement: announcement && {
        title: announcement.title,
        opening: excerpt(announcement.body, SHOWN.announcementLength),
      },
      jobs,
    };
  },
});
