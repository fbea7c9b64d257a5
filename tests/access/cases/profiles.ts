import { profileInput } from '../../support';

export const cases = {
  'GET /api/places': { allowed: 'account', request: () => ({ query: { q: 'Naperville, Ill.' } }) },
  'GET /api/teams/[teamId]/profile': { allowed: 'member' },
  'PUT /api/teams/[teamId]/profile': {
    allowed: 'member',
    request: () => ({ body: { profile: profileInput() } }),
  },
};
