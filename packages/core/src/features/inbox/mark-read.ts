import { defineWrite } from '../../platform/operation';
import { chatInput, messageId, readChat } from './chats';

export const markRead = defineWrite({
  name: 'mark-read',
  access: 'team.view',
  input: chatInput.extend({ upTo: messageId }),
  run: async ({ tx, changes, member, input }) => {
    await readChat(tx, { memberId: member.id, ...input });
    changes.toInboxes(member.id);
  },
});
