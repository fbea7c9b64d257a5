import { AppError } from '@alumni/domain/errors';

import type { Transaction } from '../../platform/runtime';

const TEAMMATE = {
  id: true,
  teamId: true,
  userId: true,
  role: true,
  firstName: true,
  lastName: true,
  user: { select: { email: true } },
  team: { select: { title: true } },
} as const;

/** A member with what it takes to name them and write to them. */
export const findTeammate = async (
  tx: Transaction,
  where: { teamId: string } & ({ id: string } | { userId: string } | { role: 'owner' }),
) => {
  const teammate = await tx.membership.findFirst({ where, select: TEAMMATE });
  if (!teammate) throw new AppError('not_found', 'That person is no longer on this team.');
  return teammate;
};

export type Teammate = Awaited<ReturnType<typeof findTeammate>>;
