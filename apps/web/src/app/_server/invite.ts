import { cache } from 'react';

import { openInvitation } from '@alumni/core/joining';
import { inviteKeyIn } from '@alumni/domain/invites';

import { tryLoad } from './load';

/** The team whose invite a path leads to, so that its name and look stay on the screens before it. */
export const teamInvitingTo = cache(async (path: string | undefined) => {
  const key = path ? inviteKeyIn(path) : undefined;
  return key && (await tryLoad(openInvitation, key))?.team;
});
