import * as z from 'zod';

import { DELETE_WORD, TYPE_DELETE_MESSAGE } from '@alumni/domain/departures';

import { defineWrite } from '../../platform/operation';
import { eraseTeam } from './erase-team';

export const deleteTeam = defineWrite({
  name: 'delete-team',
  access: 'team.delete',
  teamLock: 'exclusive',
  input: z.object({ confirmation: z.literal(DELETE_WORD, TYPE_DELETE_MESSAGE) }),
  run: (work) => eraseTeam(work, work.teamId),
});
