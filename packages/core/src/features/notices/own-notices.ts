import * as z from 'zod';

import { noInput, recordId } from '@alumni/domain/fields';
import { NOTICE_DAYS, type NoticeKind, type TeamNotice } from '@alumni/domain/notices';

import { defineRead, defineWrite } from '../../platform/operation';
import { defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { tryUnseal } from '../../platform/secrets';
import { DAY, ago } from '../../platform/time';

/** Older ones move up as these are dismissed. */
const SHOWN = 10;

/** A new session secret cannot open what the old one sealed. */
const openTitle = (sealed: string | null) =>
  (tryUnseal('notice', sealed) as string | null) ?? 'one of your teams';

/** A notice holds its tongue while its reader is back on the team, or has asked again. */
export const listNotices = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account: { id: userId } }) => {
    const notMine = { none: { userId } };
    const rows = await db().notice.findMany({
      where: {
        userId,
        OR: [{ teamId: null }, { team: { memberships: notMine, joinRequests: notMine } }],
      },
      include: { team: { select: { title: true } } },
      orderBy: { createdAt: 'desc' },
      take: SHOWN,
    });
    return {
      items: rows.map(({ id, kind, team, sealedTitle, createdAt }): TeamNotice => ({
        id,
        kind: kind as NoticeKind,
        teamTitle: team?.title ?? openTitle(sealedTitle),
        createdAt: createdAt.toISOString(),
      })),
    };
  },
});

export const dismissNotice = defineWrite({
  name: 'dismiss-notice',
  access: 'account',
  input: z.object({ noticeId: recordId }),
  run: async ({ tx, account, input }) => {
    await tx.notice.deleteMany({ where: { id: input.noticeId, userId: account.id } });
  },
});

export const forgetOldNotices = defineTimedJob('forget-old-notices', '41 4 * * *', async () => {
  await db().notice.deleteMany({ where: { createdAt: { lt: ago(NOTICE_DAYS * DAY) } } });
});
