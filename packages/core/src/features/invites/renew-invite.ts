import { noInput } from '@alumni/domain/fields';

import { defineWrite } from '../../platform/operation';
import { rotateInvite } from './rotate-invite';

export const renewInvite = defineWrite({
  name: 'renew-invite',
  access: 'members.manage',
  input: noInput,
  teamLock: 'exclusive',
  run: (work) => rotateInvite(work, work.teamId, work.account.id),
});
