import { db } from '@alumni/core/platform/runtime';

import { givePass, profileInput, teamInput } from '../../support';

export const cases = {
  'GET /api/schools': { allowed: 'anyone', request: () => ({ query: { q: 'st johns' } }) },
  'GET /api/teams/namesake': {
    allowed: 'account',
    request: ({ team }) => ({ query: { id: team.schoolId, title: team.title } }),
  },
  'POST /api/teams': {
    allowed: 'account',
    request: async (_world, caller) => {
      await givePass(caller);
      return { body: { profile: profileInput({ type: 'coach' }), team: teamInput() } };
    },
  },
  'GET /api/teams/[teamId]': { allowed: 'member' },
  'PUT /api/teams/[teamId]': {
    allowed: 'admin',
    request: async ({ team }) => {
      const { revision } = await db().team.findUniqueOrThrow({ where: { id: team.id } });
      return { body: { revision, team: teamInput({ galleryIds: [] }) } };
    },
  },
};
