import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { OPT_OUT_SCOPES, maskEmail, personalToken } from '@alumni/domain/invitations';

import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { seal, unseal } from '../../platform/secrets';
import { lockTeam } from '../../platform/team-lock';

/** It holds all it needs, so it outlives the record. Sealed, since it passes through logs in an address. */
export const optOutToken = (teamId: string, email: string) => seal('opt-out', [teamId, email]);

const readToken = (token: string) => {
  try {
    const [teamId, email] = unseal('opt-out', token) as [string, string];
    return { teamId, email };
  } catch {
    throw new AppError('gone', 'This link is not complete. Please open it from the mail again.');
  }
};

export const getOptOut = defineRead({
  access: 'anyone',
  input: z.object({ token: personalToken }),
  run: async ({ input }) => {
    const { teamId, email } = readToken(input.token);
    const team = await db().team.findUnique({ where: { id: teamId }, select: { title: true } });
    return { teamTitle: team?.title ?? null, maskedEmail: maskEmail(email) };
  },
});

/** The token stops invitations to one inbox, and can do nothing else. */
export const optOut = defineWrite({
  name: 'opt-out',
  access: 'anyone',
  input: z.object({ token: personalToken, scope: z.enum(OPT_OUT_SCOPES, 'Choose team or site') }),
  run: async ({ tx, changes, input }) => {
    const { teamId, email } = readToken(input.token);
    await lockTeam(tx, teamId, 'shared');
    const isForTeam = input.scope === 'team';
    if (isForTeam && (await tx.team.count({ where: { id: teamId } })) === 0) return;
    const count = await tx.$executeRaw`
      INSERT INTO invitation_opt_outs (inbox, team_id)
      VALUES (inbox_of(${email}), ${isForTeam ? teamId : null}::uuid) ON CONFLICT DO NOTHING`;
    if (count > 0) changes.toTeam(teamId, 'roster');
  },
});
