import { defineWrite } from '../../platform/operation';
import { chatInput, readChat } from './chats';

/** Hides it for the caller alone. It also counts as read, or the unread dot would lead nowhere. */
export const hideConversation = defineWrite({
  name: 'hide-conversation',
  access: 'team.view',
  input: chatInput,
  run: async ({ tx, changes, member, input }) => {
    await readChat(tx, { memberId: member.id, chatId: input.chatId, hide: true });
    changes.toInboxes(member.id);
  },
});
