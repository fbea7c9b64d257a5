export const cases = {
  'GET /api/health': { allowed: 'anyone' },
  'GET /api/health/live': { allowed: 'anyone' },
  'GET /api/auth/session': { allowed: 'anyone' },
  'POST /api/auth/sign-out': { allowed: 'anyone' },
  'GET /api/writes': { allowed: 'account', request: () => ({ query: { key: 'a-key' } }) },
  'GET /api/teams': { allowed: 'account' },
  'GET /api/teams/[teamId]/pulse': { allowed: 'member' },
  'GET /api/teams/[teamId]/workspace': { allowed: 'member' },
  'GET /api/teams/[teamId]/guide': { allowed: 'owner' },
};
