import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { noInput, recordId } from '@alumni/domain/fields';
import type { SentJoinRequest } from '@alumni/domain/joining';

import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { dropJoinRequest } from './drop-join-request';

export const listSentJoinRequests = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }): Promise<{ items: SentJoinRequest[] }> => {
    const requests = await db().joinRequest.findMany({
      where: { userId: account.id },
      select: { id: true, teamId: true, createdAt: true, team: { select: { title: true } } },
      orderBy: { createdAt: 'desc' },
    });
    return {
      items: requests.map(({ team, createdAt, ...ids }) => ({
        ...ids,
        teamTitle: team.title,
        createdAt: createdAt.toISOString(),
      })),
    };
  },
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
