import type { Prisma } from '@alumni/db';
import type { RoleHolder } from '@alumni/domain/roles';

import { db } from '../../platform/runtime';
import { MEMBER_SUMMARY, toMemberSummary } from '../members';

export const findRoleHolders = async (
  where: Prisma.MembershipWhereInput & { teamId: string },
  orderBy: Prisma.MembershipOrderByWithRelationInput[],
): Promise<RoleHolder[]> => {
  const rows = await db().membership.findMany({
    where,
    orderBy,
    select: { ...MEMBER_SUMMARY.select, role: true, user: { select: { email: true } } },
  });
  return rows.map(({ role, user, ...member }) => ({
    ...toMemberSummary(member),
    role,
    email: user.email,
  }));
};
