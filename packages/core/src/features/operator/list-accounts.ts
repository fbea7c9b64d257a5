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
import { unexpired } from '../../platform/time';
import { isOperatorAddress } from './hold-account';
import { logReading } from './log-reading';
import { dueAt } from './move-state';

/**
 * An account is found by its whole address, so the console is no directory of the site's people.
 * With no search it lists those that operators have acted on: suspended, or being moved.
 */
export const listAccounts = defineRead({
  access: 'operator',
  input: listFilters().omit({ status: true }),
  run: async ({ account, input: { q, page: wanted } }): Promise<ConsolePage<AccountRow>> => {
    const moves = await db().accountMove.findMany({ where: { outcome: null } });
    const where: Prisma.UserWhereInput = q
      ? { email: q.toLowerCase() }
      : { OR: [{ suspendedAt: { not: null } }, { id: { in: moves.map(({ userId }) => userId) } }] };
    const total = await db().user.count({ where });
    const page = Math.max(1, Math.min(wanted, Math.ceil(total / CONSOLE_PAGE_SIZE)));
    const users = await db().user.findMany({
      where,
      include: {
        memberships: { select: { role: true } },
        sessions: { where: unexpired(), take: 1 },
      },
      orderBy: { email: 'asc' },
      skip: (page - 1) * CONSOLE_PAGE_SIZE,
      take: CONSOLE_PAGE_SIZE,
    });

    if (q && users[0])
      await logReading({
        operatorId: account.id,
        action: 'find-account',
        aboutUserId: users[0].id,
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
        isLoggedIn: user.sessions.length > 0,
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
