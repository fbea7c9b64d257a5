import * as z from 'zod';

import { requiredText } from '../fields';
import { INVITE_CODE_LENGTH, normalizeInviteCode } from './invite';

const TYPED_MAX_LENGTH = 100;

const inviteCode = requiredText('Invite code is required', TYPED_MAX_LENGTH)
  .transform(normalizeInviteCode)
  .pipe(
    z.string().length(INVITE_CODE_LENGTH, `An invite code has ${INVITE_CODE_LENGTH} characters`),
  );

export const inviteToken = requiredText('Invite link is required', TYPED_MAX_LENGTH).transform(
  normalizeInviteCode,
);

/** An `InviteKey`, as fields of an input. */
export const inviteKeyFields = { code: inviteCode.optional(), token: inviteToken.optional() };
