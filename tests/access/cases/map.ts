export const cases = {
  'GET /api/teams/[teamId]/map': { allowed: 'member' },
  'GET /api/teams/[teamId]/map/origins': { allowed: 'member' },
  'GET /api/teams/[teamId]/map/roster': { allowed: 'member' },
  'GET /api/teams/[teamId]/map/roster/people': { allowed: 'member' },
};
