import { sign } from '@alumni/core/platform/secrets';

import { addMember } from '../../support';
import { addMessage } from '../../support/posts';

const inChat =
  (bodyFor = () => undefined) =>
  async (world, caller) => {
    const partner = await addMember(world.team);
    const reader = [world.member, world.admin].includes(caller) ? caller : world.owner;
    return {
      params: { chatId: partner.memberId },
      body: bodyFor(await addMessage(world.team, partner, reader)),
    };
  };

const unsubscribeLink = ({ member }) => ({
  params: { token: sign('unsubscribe', `jobs.${member.id}`) },
});

export const cases = {
  'GET /api/teams/[teamId]/conversations': { allowed: 'member' },
  'DELETE /api/teams/[teamId]/conversations/[chatId]': { allowed: 'member', request: inChat() },
  'GET /api/teams/[teamId]/conversations/[chatId]/messages': {
    allowed: 'member',
    request: inChat(),
  },
  'POST /api/teams/[teamId]/conversations/[chatId]/messages': {
    allowed: 'member',
    request: inChat(() => ({ content: 'Hi' })),
  },
  'POST /api/teams/[teamId]/conversations/[chatId]/read': {
    allowed: 'member',
    request: inChat(({ id }) => ({ upTo: id })),
  },
  'GET /api/unsubscribe/[token]': {
    allowed: 'anyone',
    request: unsubscribeLink,
    succeedsWith: 303,
  },
  'POST /api/unsubscribe/[token]': { allowed: 'anyone', request: unsubscribeLink },
};
