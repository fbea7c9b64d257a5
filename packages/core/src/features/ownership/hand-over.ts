import { fullName } from '@alumni/domain/members';

import { mailTo, queueMail, teamLink } from '../../platform/mail';
import type { Work } from '../../platform/operation';
import { type Teammate, findTeammate } from '../members';

/** Makes a member the owner, and the owner an admin. The caller holds the team's exclusive lock. */
export const handOver = async ({ tx, changes }: Work, heir: Teammate): Promise<void> => {
  const { teamId, team } = heir;
  const former = await findTeammate(tx, { teamId, role: 'owner' });
  // In this order, as the database allows one owner at a time.
  await tx.membership.updateMany({ where: { id: former.id }, data: { role: 'admin' } });
  await tx.membership.updateMany({ where: { id: heir.id }, data: { role: 'owner' } });

  await queueMail(tx, [
    mailTo(heir, 'ownership', {
      subject: `You now own ${team.title}`,
      paragraphs: [
        `You are now the owner of ${team.title}. ${fullName(former)} stays on as an admin.`,
        'As the owner you choose the admins, and only you can pass the team on or delete it.',
      ],
      action: teamLink('Open Team Roles', teamId, '/roles'),
    }),
  ]);
  changes.toTeam(teamId, 'members', 'team', 'admin');
};
