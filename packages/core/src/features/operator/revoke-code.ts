import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';

export const revokeCode = defineWrite({
  name: 'revoke-code',
  access: 'operator',
  input: z.object({ codeId: recordId }),
  run: async ({ tx, input: { codeId } }) => {
    const { count } = await tx.accessCode.updateMany({
      where: { id: codeId },
      data: { revokedAt: new Date() },
    });
    if (count === 0) throw new AppError('not_found', 'That code does not exist.');
  },
});
