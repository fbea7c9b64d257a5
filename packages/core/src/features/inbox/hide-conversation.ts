import { defineWrite } from '../../platform/operation';
import { chatInput, messageId, readChat } from './chats';

/**
 * Hides it for the caller alone, unless a message has come since the last one they saw. What they
 * saw counts as read, or the unread dot would lead nowhere.
 */
export const hideConversation = defineWrite({
  name: 'hide-conversation',
  access: 'team.view',
  input: chatInput.extend({ upTo: messageId.optional() }),
  run: async ({ tx, changes, member, input }) => {
    const threadId = await readChat(tx, { memberId: member.id, ...input });
    const isHidden =
      (await tx.message.count({ where: { threadId, recipientId: member.id, readAt: null } })) === 0;
    await tx.conversation.updateMany({
      where: { threadId, memberId: member.id },
      data: { hidden: isHidden },
    });
    changes.toInboxes(member.id);
    return { isHidden };
  },
});
