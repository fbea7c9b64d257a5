import { newCodeSchema } from '@alumni/domain/operator';

import { defineWrite } from '../../platform/operation';
import { DAY, fromNow } from '../../platform/time';
import { newAccessCode } from '../early-access';

/** The code itself is always random: one that a person chose could be guessed. */
export const createCode = defineWrite({
  name: 'create-code',
  access: 'operator',
  input: newCodeSchema,
  run: ({ tx, noteInLog, input: { label, maxUses, validDays } }) => {
    noteInLog({ detail: label });
    return tx.accessCode.create({
      data: {
        code: newAccessCode(),
        label,
        maxUses,
        expiresAt: validDays === null ? null : fromNow(validDays * DAY),
      },
      select: { id: true, code: true },
    });
  },
});
