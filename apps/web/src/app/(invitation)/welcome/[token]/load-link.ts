import { cache } from 'react';

import { openPersonalLink } from '@alumni/core/invitations';

import { keepRefusal, load } from '@/app/_server';

/** Null for a link that can do nothing. */
export const loadLink = cache(async (token: string) => {
  const link = await load(openPersonalLink, { token }).catch(keepRefusal);
  return link instanceof Error ? null : link;
});
