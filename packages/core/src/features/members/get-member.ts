import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';
import type { MemberProfile } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';

import { type Member, defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { whatTheyShare } from './in-common';
import { isBlockedBy } from './is-blocked';
import { profileSeenBy } from './member-columns';

type ProfileRow = Omit<MemberProfile, 'inCommon' | 'starters'> & { playedYears: number[] };

const [OWN, FOR_TEAMMATES, FOR_ADMINS] = [
  profileSeenBy('self'),
  profileSeenBy('teammates'),
  profileSeenBy('admins'),
];

const profileOf = (columns: Prisma.Sql, id: string, { id: viewerId, teamId }: Member) => Prisma.sql`
  SELECT ${columns}, m.played_years AS "playedYears", ${isBlockedBy(viewerId, Prisma.sql`m.id`)} AS "isBlocked"
  FROM memberships m WHERE m.id = ${id} AND m.team_id = ${teamId}`;

export const getMember = defineRead({
  access: 'team.view',
  input: z.object({ memberId: recordId.toLowerCase() }),
  run: async ({ input: { memberId }, member }): Promise<MemberProfile> => {
    const isAdmin = can(member, 'members.export');
    const rows = await selectRows<ProfileRow>(
      Prisma.sql`${profileOf(OWN, member.id, member)} UNION ALL
        ${profileOf(isAdmin ? FOR_ADMINS : FOR_TEAMMATES, memberId, member)} AND m.id <> ${member.id}`,
      isAdmin ? 'member-profile-for-admin' : 'member-profile',
    );
    const them = rows.find(({ id }) => id === memberId);
    if (!them) throw new AppError('not_found', 'That person is not on this team.');
    const me = rows.find(({ id }) => id !== memberId);
    const { playedYears, ...profile } = them;
    return { ...profile, ...(me ? whatTheyShare(me, them) : { inCommon: [], starters: [] }) };
  },
});
