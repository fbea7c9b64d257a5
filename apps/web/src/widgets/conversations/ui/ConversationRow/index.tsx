'use client';

import type { Conversation } from '@alumni/domain/inbox';
import { FORMER_MEMBER, fullName } from '@alumni/domain/members';
import { Badge } from '@alumni/ui';

import { useHideConversation } from '@/entities/inbox';
import { MemberByline } from '@/entities/members';
import { notify } from '@/shared/notify';
import { DeleteButton, LocalTime } from '@/shared/ui';

interface ConversationRowProps {
  conversation: Conversation;
  onOpen: () => void;
}

export const ConversationRow = ({ conversation, onOpen }: ConversationRowProps) => {
  const { chatId, partner, preview, isMine, isUnread, lastMessageAt } = conversation;
  const name = partner ? fullName(partner) : FORMER_MEMBER;
  const hide = useHideConversation({
    onSuccess: ({ isHidden }) => {
      if (!isHidden) notify.success(`${name} has just written, so the conversation stays.`);
    },
  });

  return (
    <div className="flex items-center gap-2 pr-3 hover:bg-muted">
      <button
        type="button"
        onClick={onOpen}
        className="flex min-w-0 flex-1 items-center gap-3 py-3 pl-4 text-left focus-visible:-outline-offset-4"
      >
        <MemberByline member={partner} detail={isMine ? `You: ${preview}` : preview} />{' '}
        <span className="ml-auto flex shrink-0 items-center gap-3 font-mono text-xs text-subtle">
          {isUnread && <Badge variant="solid">Unread</Badge>}{' '}
          <span className="max-sm:hidden">
            <LocalTime value={lastMessageAt} />
          </span>
        </span>
      </button>
      <DeleteButton
        label={`Delete conversation with ${name}`}
        variant="ghost"
        title="Delete Conversation"
        description={`Your conversation with ${name} leaves your inbox, but not theirs. A new message brings it back.`}
        failure="Error deleting conversation"
        write={hide}
        input={{ chatId, upTo: conversation.lastMessageId }}
      />
    </div>
  );
};
