import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { searchText } from '@alumni/domain/fields';
import { DEAD_LINK, personalToken } from '@alumni/domain/invitations';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { hashToken } from '../../platform/secrets';
import { findPlaces } from '../places';

const SUGGESTIONS = 6;

/** The place search for someone who has a personal link, and no account yet. */
export const suggestCities = defineRead({
  access: 'anyone',
  input: z.object({ token: personalToken, q: searchText }),
  run: async ({ input: { token, q } }) => {
    const isLink = await db().invitationLink.count({ where: { tokenHash: hashToken(token) } });
    if (!isLink) throw new AppError('gone', DEAD_LINK);
    return { items: findPlaces(q, SUGGESTIONS) };
  },
});
