import type { NoticeKind } from '@alumni/domain/notices';

import type { Transaction } from '../../platform/runtime';
import { seal } from '../../platform/secrets';

/** Tells someone, on My Teams, how they parted from a team. It replaces any earlier word of it. */
export const leaveNotice = async (
  tx: Transaction,
  key: { userId: string; teamId: string },
  kind: Exclude<NoticeKind, 'deleted'>,
) => {
  await tx.notice.deleteMany({ where: key });
  await tx.notice.createMany({ data: { ...key, kind } });
};

/** For a team about to be deleted: tells its members, and those who wait to join it. */
export const leaveDeletionNotices = async (tx: Transaction, teamId: string) => {
  const { title } = await tx.team.findUniqueOrThrow({
    where: { id: teamId },
    select: { title: true },
  });
  await tx.$executeRaw`
    INSERT INTO notices (user_id, kind, sealed_title)
    SELECT user_id, 'deleted', ${seal('notice', title)} FROM (
      SELECT user_id FROM memberships WHERE team_id = ${teamId}::uuid
      UNION SELECT user_id FROM join_requests WHERE team_id = ${teamId}::uuid) people`;
};
