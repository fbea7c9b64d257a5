import { downloadRoute, route } from '@/shared/api';

export const consoleRoutes = {
  waitlist: route('GET /api/operator/waitlist'),
  codes: route('GET /api/operator/codes'),
  codeTeams: route('GET /api/operator/codes/[codeId]/teams'),
  claims: route('GET /api/operator/claims'),
  schools: route('GET /api/operator/schools'),
  mail: route('GET /api/operator/mail'),
  feedback: route('GET /api/operator/feedback'),
  exportWaitlist: downloadRoute('GET /api/operator/waitlist/export'),
  sendCodes: route('POST /api/operator/waitlist/send-codes'),
  removeEntry: route('DELETE /api/operator/waitlist/[entryId]'),
  createCode: route('POST /api/operator/codes'),
  revokeCode: route('POST /api/operator/codes/[codeId]/revoke'),
  decideClaim: route('PUT /api/operator/claims/[claimId]'),
  approveSchool: route('POST /api/operator/schools/[schoolId]/approve'),
  mergeSchool: route('POST /api/operator/schools/[schoolId]/merge'),
  mailServer: route('GET /api/operator/mail/server'),
  sendTestMail: route('POST /api/operator/mail/test'),
  retryMail: route('POST /api/operator/mail/retry'),
};
