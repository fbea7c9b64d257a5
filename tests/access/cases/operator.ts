import { transact } from '@alumni/core/platform/changes';
import { queueMail } from '@alumni/core/platform/mail';
import { db } from '@alumni/core/platform/runtime';

import {
  createAccessCode,
  createAccountMove,
  createPerson,
  createProposedSchool,
  createTeam,
  createWaitlistEntry,
  uniqueEmail,
} from '../../support';

const forOperators = (request = undefined) => ({ allowed: 'operator', request });

const filtered = forOperators(() => ({ query: { q: 'test', status: 'all', page: '1' } }));

const onCode = forOperators(async () => ({ params: { codeId: (await createAccessCode()).id } }));

const onAccount = (body = undefined) =>
  forOperators(async () => ({ params: { accountId: (await createPerson()).id }, body: body?.() }));

const reason = 'Their coach confirmed it by phone.';

export const cases = {
  'POST /api/feedback': {
    allowed: 'anyone',
    request: () => ({ body: { content: 'The map is lovely.', email: uniqueEmail() } }),
  },
  'GET /api/operator/feedback': filtered,
  'PUT /api/operator/feedback/[feedbackId]': forOperators(async () => {
    const { id } = await db().feedback.create({ data: { content: 'Hi', replyTo: uniqueEmail() } });
    return { params: { feedbackId: id }, body: { isDone: true } };
  }),
  'GET /api/operator/backlog': forOperators(),
  'GET /api/operator/log': forOperators(),

  'GET /api/operator/teams': forOperators(),
  'POST /api/operator/teams/[teamId]/message': forOperators(() => ({
    body: { subject: 'Your roster', message: 'Can we help?' },
  })),
  'PUT /api/operator/teams/[teamId]/mail-pause': forOperators(async () => ({
    params: { teamId: (await createTeam()).id },
    body: { reason },
  })),
  'DELETE /api/operator/teams/[teamId]/mail-pause': forOperators(),

  'GET /api/operator/accounts': forOperators(),
  'PUT /api/operator/accounts/[accountId]/suspension': onAccount(() => ({ reason })),
  'DELETE /api/operator/accounts/[accountId]/suspension': onAccount(),
  'POST /api/operator/accounts/[accountId]/move': onAccount(() => ({
    reason,
    email: uniqueEmail(),
  })),
  'DELETE /api/operator/accounts/[accountId]/move': forOperators(async () => ({
    params: { accountId: (await createAccountMove()).userId },
  })),
  'DELETE /api/account-move': { allowed: 'account' },
  'POST /api/account-move': {
    allowed: 'anyone',
    request: async () => ({ body: { token: (await createAccountMove()).token } }),
  },

  'GET /api/operator/waitlist': filtered,
  'GET /api/operator/waitlist/export': filtered,
  'POST /api/operator/waitlist/send-codes': forOperators(async () => ({
    body: { entryIds: [(await createWaitlistEntry()).id] },
  })),
  'DELETE /api/operator/waitlist/[entryId]': forOperators(async () => ({
    params: { entryId: (await createWaitlistEntry()).id },
  })),

  'GET /api/operator/codes': filtered,
  'POST /api/operator/codes': forOperators(() => ({
    body: { label: 'Coaches convention', maxUses: 20, validDays: 14 },
  })),
  'POST /api/operator/codes/[codeId]/revoke': onCode,
  'GET /api/operator/codes/[codeId]/teams': onCode,

  'GET /api/operator/schools': filtered,
  'POST /api/operator/schools/[schoolId]/approve': forOperators(async () => ({
    params: { schoolId: (await createProposedSchool()).id },
    body: { name: 'Tested College', city: 'Testville' },
  })),
  'POST /api/operator/schools/[schoolId]/merge': forOperators(async ({ team }) => ({
    params: { schoolId: (await createProposedSchool()).id },
    body: { intoId: team.schoolId },
  })),

  'GET /api/operator/mail': filtered,
  'GET /api/operator/mail/server': forOperators(),
  'POST /api/operator/mail/test': forOperators(),
  'POST /api/operator/mail/retry': forOperators(async () => {
    const to = uniqueEmail();
    const letter = { subject: 'Hello', paragraphs: ['Hello.'] };
    await transact(({ tx }) => queueMail(tx, [{ kind: 'test', to, letter }]));
    const { id } = await db().outboxMail.findFirstOrThrow({ where: { recipient: to } });
    return { body: { mailId: id } };
  }),
};
