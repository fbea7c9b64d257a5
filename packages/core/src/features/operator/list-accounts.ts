import type { Prisma } from '@alumni/db';
import { fullName } from '@alumni/domain/members';
import {
  type AccountRow,
  CONSOLE_PAGE_SIZE,
  type ConsolePage,
  listFilters,
} from '@alumni/domain/operator';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { isOperatorAddress } from './hold-account';
import { dueAt } from './move-state';

/**
 * An account is found by its whole address, so the console is no directory of the site's people.
 * With no search it lists those that operators have acted on: suspended, or being moved.
 */
export const listAccounts = defineRead({
  access: 'operator',
  input: listFilters().omit({ status: true }),
  run: async ({ input: { q, page: wanted } }): Promise<ConsolePage<AccountRow>> => {
    const moves = await db().accountMove.findMany({ where: { outcome: null } });
    const where: Prisma.UserWhereInput = q
      ? { email: q.toLowerCase() }
      : { OR: [{ suspendedAt: { not: null } }, { id: { in: moves.map(({ userId }) => userId) } }] };
    const total = await db().user.count({ where });
    const page = Math.max(1, Math.min(wanted, Math.ceil(total / CONSOLE_PAGE_SIZE)));
    const users = await db().user.findMany({
      where,
      include: { memberships: { select: { role: true } } },
      orderBy: { email: 'asc' },
      skip: (page - 1) * CONSOLE_PAGE_SIZE,
      take: CONSOLE_PAGE_SIZE,
    });

    const items = users.map((user): AccountRow => {
      const move = moves.find(({ userId }) => userId === user.id);
      return {
        id: user.id,
        name: fullName(user),
        email: user.email,
        createdAt: user.createdAt.toISOString(),
        suspendedAt: user.suspendedAt?.toISOString() ?? null,
        isOperator: isOperatorAddress(user.email),
        teams: user.memberships.length,
        ownedTeams: user.memberships.filter(({ role }) => role === 'owner').length,
        move: move
          ? {
              id: move.id,
              toEmail: move.toEmail,
              isConfirmed: move.confirmedAt !== null,
              dueAt: dueAt(move)?.toISOString() ?? null,
            }
          : null,
      };
    });
    return { items, total, page };
  },
});
