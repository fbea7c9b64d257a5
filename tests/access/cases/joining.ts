import {
  askToJoin,
  createTeam,
  giveBanner,
  giveCrest,
  profileInput,
  stageImage,
} from '../../support';

export const cases = {
  'POST /api/join/check': {
    allowed: 'anyone',
    request: ({ team }) => ({ body: { code: team.inviteCode } }),
  },
  'POST /api/join': {
    allowed: 'account',
    request: async () => ({
      body: { code: (await createTeam()).inviteCode, profile: profileInput() },
    }),
  },
  'GET /api/invites/[token]/banner': {
    allowed: 'anyone',
    request: async ({ team, owner }) => {
      await giveBanner(team, await stageImage(owner, 'banner'));
      return { params: { token: team.inviteToken } };
    },
  },
  'GET /api/invites/[token]/crest': {
    allowed: 'anyone',
    request: async ({ team, owner }) => {
      await giveCrest(team, await stageImage(owner, 'crest'));
      return { params: { token: team.inviteToken } };
    },
  },
  'GET /api/join-requests': { allowed: 'account' },
  'DELETE /api/join-requests/[requestId]': {
    allowed: 'account',
    request: async (_world, caller) => {
      const person = caller.id ? caller : undefined;
      return { params: { requestId: (await askToJoin(await createTeam(), { person })).requestId } };
    },
  },
  'GET /api/teams/[teamId]/invite': { allowed: 'member' },
  'POST /api/teams/[teamId]/invite/rotate': { allowed: 'admin' },
  'PUT /api/teams/[teamId]/invite/approval': {
    allowed: 'admin',
    request: () => ({ body: { requiresApproval: true } }),
  },
  'GET /api/teams/[teamId]/join-requests': { allowed: 'admin' },
  'POST /api/teams/[teamId]/join-requests/[requestId]': {
    allowed: 'admin',
    request: async ({ team }) => ({
      params: { requestId: (await askToJoin(team)).requestId },
      body: { isApproved: true },
    }),
  },
};
