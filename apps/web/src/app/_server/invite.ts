import { cache } from 'react';

import { openPersonalLink } from '@alumni/core/invitations';
import { openInvitation } from '@alumni/core/joining';
import { inviteKeyIn } from '@alumni/domain/invites';

import { tryLoad } from './load';

/** The personal invitation that a path leads to. */
export const personalLinkIn = cache(async (path: string | undefined) => {
  const token = /^\/welcome\/([\w-]+)/.exec(path ?? '')?.[1];
  return token ? tryLoad(openPersonalLink, { token }) : undefined;
});

/** The team whose invite a path leads to, so that its name and look stay on the screens before it. */
export const teamInvitingTo = cache(async (path: string | undefined) => {
  const key = path ? inviteKeyIn(path) : undefined;
  return (await (key ? tryLoad(openInvitation, key) : personalLinkIn(path)))?.team;
});
