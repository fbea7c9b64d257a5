import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { INVITATION_LIMITS, personalToken } from '@alumni/domain/invitations';

import { defineWrite } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock';
import { DAY, ago } from '../../platform/time';
import { hasOptedOut } from '../invitation-states';
import { lockRoster } from '../roster';
import { findLink } from './find-link';
import { countHeads } from './headcount';
import { mailLinks } from './mail-links';
import { isOnlyPrinted } from './plan';

/** The new link goes to the same address, so whoever was forwarded the old one gains nothing. */
export const renewLink = defineWrite({
  name: 'renew-link',
  access: 'anyone',
  input: z.object({ token: personalToken }),
  prepare: async ({ input }) => (await findLink(db(), input.token)).team.id,
  run: async ({ tx, input, prepared: teamId }) => {
    await lockTeam(tx, teamId, 'shared');
    await lockRoster(tx, teamId);
    const link = await findLink(tx, input.token);
    const { record, recordId, email, renewedAt } = link;
    if (link.stage !== 'expired')
      throw new AppError('conflict', 'This invitation needs no new link. Please reload the page.');
    if (renewedAt && renewedAt > ago(INVITATION_LIMITS.daysApart * DAY))
      throw new AppError(
        'throttled',
        'A new link was sent this week. Please look in your inbox and your spam folder.',
      );

    const [stopped] = await tx.$queryRaw<{ is: boolean }[]>`
      SELECT ${hasOptedOut(Prisma.sql`inbox_of(${email})`, Prisma.sql`${teamId}::uuid`)}
        OR ${email} IN (SELECT email FROM refused_addresses) AS "is"`;
    if (stopped?.is)
      throw new AppError(
        'conflict',
        "We no longer send invitations to this address. Ask a teammate for the team's link.",
      );

    await tx.invitationLink.updateMany({ where: { recordId }, data: { renewedAt: new Date() } });
    await mailLinks(
      tx,
      {
        ...link,
        kind: 'renewal',
        sender: null,
        note: null,
        headcount: await countHeads(tx, teamId),
      },
      [{ recordId, email, name: record.name, classYear: record.shownYear }],
    );
    return { isOnlyPrinted: isOnlyPrinted() };
  },
});
