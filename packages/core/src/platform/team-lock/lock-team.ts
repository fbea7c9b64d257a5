import { Prisma } from '@alumni/db';

import type { Transaction } from '../runtime';

export type TeamLock = 'shared' | 'exclusive';

const LOCK_CLAUSE = { shared: Prisma.sql`FOR KEY SHARE`, exclusive: Prisma.sql`FOR UPDATE` };

/**
 * Every write to a team takes this first. Shared writes run side by side; an exclusive one runs
 * alone, so nobody acts on a role, a membership or a team that is being taken away.
 */
export const lockTeam = async (tx: Transaction, teamId: string, lock: TeamLock): Promise<void> => {
  await tx.$executeRaw`SELECT FROM teams WHERE id = ${teamId}::uuid ${LOCK_CLAUSE[lock]}`;
};
