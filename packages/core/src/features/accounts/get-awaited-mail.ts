import type { AwaitedMail } from '@alumni/domain/accounts';
import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { findOwnCode } from './sign-in-code';
import { findOwnAttempt } from './sign-up-attempts';

const whose = (
  row: Partial<Record<'firstName' | 'lastName', string | null>> & { email: string },
) => ({
  email: row.email,
  firstName: row.firstName ?? '',
  lastName: row.lastName ?? '',
});

/** A phone may reload the tab while its mail app is open, and that screen must survive it. */
export const getAwaitedMail = defineRead({
  access: 'anyone',
  input: noInput,
  run: async ({ call }): Promise<AwaitedMail> => {
    const [link, code] = await Promise.all([findOwnAttempt(call), findOwnCode(call)]);
    return { link: link && whose(link), code: code && whose(code) };
  },
});
