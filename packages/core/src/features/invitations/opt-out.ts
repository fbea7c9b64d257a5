import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { OPT_OUT_SCOPES, maskEmail, personalToken } from '@alumni/domain/invitations';

import { defineRead, defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { seal, tryUnseal } from '../../platform/secrets';
import { lockTeam } from '../../platform/team-lock';

/** It holds all it needs, so it outlives the record. Sealed, since it passes through logs in an address. */
export const optOutToken = (teamId: string, email: string) => seal('opt-out', [teamId, email]);

const readToken = (token: string) => {
  const named = tryUnseal('opt-out', token) as [string, string] | null;
  if (!named)
    throw new AppError(
      'not_found',
      'This link is not complete, or no longer works. Open it from the mail again, or use Give Us Feedback.',
    );
  const [teamId, email] = named;
  return { teamId, email };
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
