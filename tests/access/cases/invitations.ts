import { optOutToken } from '@alumni/core/invitations';

import { createTeam, giveBanner, giveCrest, stageImage, uniqueEmail } from '../../support';
import {
  ANSWERS,
  addAccepted,
  addInvited,
  addReachable,
  addSuggestion,
} from '../../support/invitations';

const TEAM = '/api/teams/[teamId]';

const onePerson = {
  allowed: 'admin',
  request: () => ({ body: { people: [{ name: 'Ada Wrenfield', email: uniqueEmail() }] } }),
};
const draft = {
  allowed: 'admin',
  request: () => ({ body: { name: 'Ada Wrenfield', classYear: 2001, note: 'Come back!' } }),
};
const optOutLink = ({ team }) => ({
  params: { token: optOutToken(team.id, uniqueEmail()), scope: 'team' },
});
const withPicture = {
  allowed: 'anyone',
  request: async ({ team }) => {
    await giveBanner(team, await stageImage(team.owner, 'banner'));
    await giveCrest(team, await stageImage(team.owner, 'crest'));
    return { params: { token: (await addInvited(team)).token } };
  },
};

export const cases = {
  [`POST ${TEAM}/invitations`]: onePerson,
  [`POST ${TEAM}/invitations/preview`]: onePerson,
  [`POST ${TEAM}/invitations/letter`]: draft,
  [`POST ${TEAM}/invitations/test`]: draft,
  [`GET ${TEAM}/invitations/reminders`]: { allowed: 'admin' },
  [`POST ${TEAM}/invitations/reminders`]: { allowed: 'admin' },
  [`POST ${TEAM}/invitations/nudges`]: {
    allowed: 'member',
    request: async ({ team }) => ({ body: { recordId: (await addReachable(team)).id } }),
  },
  [`GET ${TEAM}/address-suggestions`]: { allowed: 'admin' },
  [`POST ${TEAM}/address-suggestions`]: {
    allowed: 'member',
    request: async ({ team }) => ({
      body: { recordId: (await addReachable(team)).id, email: uniqueEmail() },
    }),
  },
  [`PUT ${TEAM}/address-suggestions/[suggestionId]`]: {
    allowed: 'admin',
    request: async ({ team }) => {
      const { id, email } = await addSuggestion(team);
      return { params: { suggestionId: id }, body: { isApproved: true, email } };
    },
  },
  'POST /api/invitations/[token]': {
    allowed: 'anyone',
    // To the caller's own address, or accepting would log them out.
    request: async (_world, { email = uniqueEmail() }) => ({
      params: { token: (await addInvited(await createTeam(), { email })).token },
      body: ANSWERS,
    }),
  },
  'POST /api/account/invitations/[recordId]': {
    allowed: 'account',
    request: async (_world, { email = uniqueEmail() }) => ({
      params: { recordId: (await addInvited(await createTeam(), { email })).id },
    }),
  },
  'POST /api/invitations/[token]/renewal': {
    allowed: 'anyone',
    request: async ({ team }) => ({
      params: { token: (await addInvited(team, {}, { expiresAt: new Date() })).token },
    }),
  },
  'GET /api/invitations/[token]/places': {
    allowed: 'anyone',
    request: async ({ team }) => ({
      params: { token: (await addInvited(team)).token },
      query: { q: 'Denver' },
    }),
  },
  'GET /api/invitations/[token]/banner': withPicture,
  'GET /api/invitations/[token]/crest': withPicture,
  'DELETE /api/invitation-claims/[token]': {
    allowed: 'anyone',
    request: async ({ team }) => ({ params: { token: (await addAccepted(team)).claimToken } }),
  },
  'GET /api/opt-out/[token]/[scope]': { allowed: 'anyone', request: optOutLink, succeedsWith: 303 },
  'POST /api/opt-out/[token]/[scope]': { allowed: 'anyone', request: optOutLink },
};
