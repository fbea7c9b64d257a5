import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import type { SentJoinRequest } from '@alumni/domain/joining';

import { defineRead, defineWrite } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { dropJoinRequest } from './drop-join-request';

const sentBy = (userId: string) => Prisma.sql`
  SELECT r.id, t.id AS "teamId", t.title AS "teamTitle", to_json(r.created_at) AS "createdAt"
  FROM join_requests r JOIN teams t ON t.id = r.team_id
  WHERE r.user_id = ${userId} ORDER BY r.created_at DESC`;

export const listSentJoinRequests = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }) => ({
    items: await selectRows<SentJoinRequest>(sentBy(account.id), 'sent-join-requests'),
  }),
});

export const withdrawJoinRequest = defineWrite({
  name: 'withdraw-join-request',
  access: 'account',
  input: z.object({ requestId: recordId }),
  run: async ({ tx, changes, account, input }) => {
    const where = { id: input.requestId, userId: account.id };
    const request = await tx.joinRequest.findFirst({ where, select: { teamId: true } });
    if (request) await lockTeam(tx, request.teamId, 'shared');
    if (!request || !(await dropJoinRequest(tx, input.requestId)))
      throw new AppError('not_found', 'That request has already been answered.');
    changes.toTeam(request.teamId, 'admin');
  },
});
