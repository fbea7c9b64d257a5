import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import type { Invite } from '@alumni/domain/invites';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { appLink } from '../../platform/settings';

export const inviteLink = (token: string) => appLink(`/invite/${token}`);

const inviteOf = (teamId: string) => Prisma.sql`
  SELECT invite_code AS code, invite_token AS token, requires_approval AS "requiresApproval"
  FROM teams WHERE id = ${teamId}`;

export const getInvite = defineRead({
  access: 'team.invite',
  input: noInput,
  run: async ({ teamId }): Promise<Invite> => {
    const [row] = await selectRows<Omit<Invite, 'link'> & { token: string }>(
      inviteOf(teamId),
      'invite',
    );
    if (!row) throw new AppError('not_found', 'Team not found');
    const { token, ...invite } = row;
    return { ...invite, link: inviteLink(token) };
  },
});
