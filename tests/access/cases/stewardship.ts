import { db } from '@alumni/core/platform/runtime';

import { addClaim, addMember, createPerson } from '../../support';

const becomeCoach = (caller) =>
  db().membership.updateMany({
    where: { userId: { in: [caller.id].filter(Boolean) } },
    data: { type: 'coach' },
  });

const memberId = async (team, options = {}) => (await addMember(team, options)).memberId;

export const cases = {
  'POST /api/teams/[teamId]/delete': {
    allowed: 'owner',
    request: () => ({ body: { confirmation: 'DELETE' } }),
  },
  'GET /api/teams/[teamId]/leave': { allowed: 'member' },
  'POST /api/teams/[teamId]/leave': { allowed: 'member', refusedByRule: { owner: 409 } },
  'GET /api/teams/[teamId]/removals': { allowed: 'admin' },
  'POST /api/teams/[teamId]/removals': {
    allowed: 'admin',
    request: async ({ team }) => ({
      body: { memberId: await memberId(team), replaceInvite: true },
    }),
  },
  'DELETE /api/teams/[teamId]/removals/[removalId]': {
    allowed: 'admin',
    request: async ({ team }) => {
      const data = { teamId: team.id, userId: (await createPerson()).id };
      return { params: { removalId: (await db().removal.create({ data })).id } };
    },
  },
  'GET /api/teams/[teamId]/log': { allowed: 'admin' },
  'GET /api/teams/[teamId]/waiting': { allowed: 'admin' },
  'GET /api/teams/[teamId]/roles': { allowed: 'admin' },
  'GET /api/teams/[teamId]/roles/search': {
    allowed: 'admin',
    request: () => ({ query: { q: 'sam' } }),
  },
  'PUT /api/teams/[teamId]/roles/[memberId]': {
    allowed: 'owner',
    request: async ({ team }) => ({
      params: { memberId: await memberId(team) },
      body: { role: 'admin' },
    }),
  },
  'PUT /api/teams/[teamId]/owner': {
    allowed: 'owner',
    request: async ({ team }) => ({ body: { memberId: await memberId(team, { role: 'admin' }) } }),
  },
  'GET /api/teams/[teamId]/graduation': { allowed: 'admin' },
  'POST /api/teams/[teamId]/graduation': {
    allowed: 'admin',
    request: async ({ team }) => {
      await addMember(team, { type: 'student', classYear: '2026' });
      return { body: { classYear: 2026 } };
    },
  },
  'GET /api/teams/[teamId]/claims': { allowed: 'owner' },
  'POST /api/teams/[teamId]/claims': {
    allowed: 'member',
    refusedByRule: { owner: 403 },
    request: async (_world, caller) => {
      await becomeCoach(caller);
      return { body: { note: 'I am the head coach.' } };
    },
  },
  'GET /api/teams/[teamId]/claims/mine': { allowed: 'member' },
  'DELETE /api/teams/[teamId]/claims/mine': {
    allowed: 'member',
    request: async ({ team }, caller) => {
      if (caller.id) await addClaim(team, { claimant: caller });
      return {};
    },
  },
  'PUT /api/teams/[teamId]/claims/[claimId]': {
    allowed: 'owner',
    request: async ({ team }) => ({
      params: { claimId: (await addClaim(team)).id },
      body: { approve: false, reply: 'I do not know this person.' },
    }),
  },
  'GET /api/operator/claims': { allowed: 'operator' },
  'PUT /api/operator/claims/[claimId]': {
    allowed: 'operator',
    request: async ({ team }) => ({
      params: { claimId: (await addClaim(team, { status: 'declined' })).id },
      body: { approve: true, verification: 'Called the athletics office.' },
    }),
  },
};
