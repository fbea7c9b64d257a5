import * as z from 'zod';

import { defineWrite } from '../../platform/operation';
import { chatInput, readChat } from './chats';

export const markRead = defineWrite({
  name: 'mark-read',
  access: 'team.view',
  input: chatInput.extend({ upTo: z.int32('That message does not exist') }),
  run: async ({ tx, changes, member, input }) => {
    await readChat(tx, { memberId: member.id, ...input });
    changes.toInboxes(member.id);
  },
});
