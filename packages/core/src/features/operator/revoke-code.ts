import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { recordId } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';

export const revokeCode = defineWrite({
  name: 'revoke-code',
  access: 'operator',
  input: z.object({ codeId: recordId }),
  run: async ({ tx, noteInLog, input: { codeId } }) => {
    const [revoked] = await tx.accessCode.updateManyAndReturn({
      where: { id: codeId },
      data: { revokedAt: new Date() },
    });
    if (!revoked) throw new AppError('not_found', 'That code does not exist.');
    noteInLog({ detail: revoked.code });
  },
});
