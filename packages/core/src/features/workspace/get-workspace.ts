import { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import type { MemberSummary } from '@alumni/domain/members';
import type { Workspace } from '@alumni/domain/workspace';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { PROMPTED_ANSWERS, type PromptedAnswers, profileNudge } from '../graduation';
import { memberSummaryOf } from '../members';

interface WorkspaceRow {
  answers: PromptedAnswers;
  team: Workspace['team'];
  me: MemberSummary;
}

const workspaceOf = (memberId: string) => Prisma.sql`
  SELECT ${memberSummaryOf(Prisma.sql`m.id`)} AS me, ${PROMPTED_ANSWERS} AS answers,
    json_build_object('id', t.id, 'title', t.title, 'donationUrl', t.donation_url,
      'historicalView', t.historical_view, 'sport', t.sport, 'color', t.color,
      'crestId', t.crest_id, 'onlyAdminsMailAll', t.only_admins_mail_all) AS team
  FROM memberships m JOIN teams t ON t.id = m.team_id WHERE m.id = ${memberId}`;

export const getWorkspace = defineRead({
  access: 'team.view',
  input: noInput,
  run: async ({ member }): Promise<Workspace> => {
    const [row] = await selectRows<WorkspaceRow>(workspaceOf(member.id), 'workspace');
    if (!row) throw new AppError('not_found', 'Team not found');
    return {
      team: row.team,
      me: { ...row.me, role: member.role, nudge: profileNudge(row.answers) },
    };
  },
});
