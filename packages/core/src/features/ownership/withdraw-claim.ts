import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { closeClaim } from '../roles';

export const withdrawClaim = defineWrite({
  name: 'withdraw-claim',
  access: 'team.claim',
  input: noInput,
  run: async (work) => {
    if (!(await closeClaim(work, { teamId: work.teamId, userId: work.account.id })))
      throw new AppError('not_found', 'You have no open request.');
  },
});
