import { db } from '@alumni/core/platform/runtime';

import { addMember, createPerson } from '../../support';

const onTeammate =
  (body = undefined) =>
  async ({ team }) => {
    const { memberId } = await addMember(team);
    return body ? { body: { memberId, ...body } } : { params: { memberId } };
  };

const onReport =
  (forOperator) =>
  async ({ team, member }) => {
    const people = { reporterId: member.id, subjectId: (await createPerson()).id };
    const data = { teamId: team.id, ...people, reason: 'Rude', messages: [], forOperator };
    return { params: { reportId: (await db().report.create({ data })).id } };
  };

export const cases = {
  'GET /api/account/blocks': { allowed: 'account' },
  'PUT /api/teams/[teamId]/blocks/[memberId]': { allowed: 'member', request: onTeammate() },
  'DELETE /api/teams/[teamId]/blocks/[memberId]': { allowed: 'member', request: onTeammate() },
  'POST /api/teams/[teamId]/reports': {
    allowed: 'member',
    request: onTeammate({ reason: 'Rude' }),
  },
  'GET /api/teams/[teamId]/reports': { allowed: 'admin' },
  'POST /api/teams/[teamId]/reports/[reportId]/settle': {
    allowed: 'admin',
    request: onReport(false),
  },
  'GET /api/operator/reports': { allowed: 'operator' },
  'POST /api/operator/reports/[reportId]/settle': { allowed: 'operator', request: onReport(true) },
};
