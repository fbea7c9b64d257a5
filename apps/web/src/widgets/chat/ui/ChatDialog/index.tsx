'use client';

import { useRef } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';
import { ArrowDown } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import { FORMER_MEMBER, type MemberSummary, nameWithYear } from '@alumni/domain/members';
import { Button, Dialog, Notice, Skeleton } from '@alumni/ui';

import { messagesQuery, useMarkRead, useOutbox } from '@/entities/inbox';
import { useFastPolling, useWorkspace } from '@/entities/workspace';
import { Loaded, ShowMore } from '@/shared/ui';
import { BlockOrReport } from '@/widgets/blocks';

import { useMessageDraft } from '../../model/useMessageDraft';
import { useNewestInView } from '../../model/useNewestInView';
import { ChatStarters } from '../ChatStarters';
import { MessageForm } from '../MessageForm';
import { MessageList } from '../MessageList';

interface ChatDialogProps {
  /** Null for someone who has left, whose chat is known by its `chatId`. */
  partner: MemberSummary | null;
  chatId?: string;
  onClose: () => void;
}

export const ChatDialog = ({ partner, chatId = partner?.id ?? '', onClose }: ChatDialogProps) => {
  const query = useInfiniteQuery(messagesQuery(useWorkspace().team.id, chatId));
  const hasLeft = !partner || hasErrorCode(query.error, 'not_found');
  const messages = (query.data?.pages.flatMap(({ items }) => items) ?? []).filter(
    ({ isMine }) => isMine || !hasLeft,
  );
  const { outbox, unsent } = useOutbox(chatId, messages);
  const isBlocked = query.data?.pages[0]?.isBlocked ?? false;
  const draft = useMessageDraft(chatId);
  const box = useRef<HTMLTextAreaElement>(null);
  const { isNewestInView, showNewest, logProps } = useNewestInView();
  const newestUnreadId = messages.find(({ isUnread }) => isUnread)?.id;
  useFastPolling();
  useMarkRead(chatId, isNewestInView ? newestUnreadId : undefined);

  const send = () => {
    outbox.add(draft.text);
    draft.change('');
    showNewest();
    box.current?.focus();
  };

  // A starter fills the box, so it is offered only while there is nothing in it to lose.
  const offersStarters =
    messages.length + unsent.length === 0 && !draft.text && !hasLeft && !isBlocked;
  const start = (text: string) => {
    draft.change(text);
    box.current?.focus();
  };

  const messageList = (
    <MessageList
      unsent={unsent}
      outbox={outbox}
      messages={messages.toReversed()}
      partnerName={partner?.firstName ?? FORMER_MEMBER}
    />
  );

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title={partner ? nameWithYear(partner) : FORMER_MEMBER}
      plainTitle
      className="h-150"
      bodyClassName="flex min-h-0 flex-col p-0 sm:p-0"
    >
      {!hasLeft && (
        <BlockOrReport member={partner} isBlocked={isBlocked} className="border-b border-ink/15" />
      )}
      {/* Reversed, so that it opens at the newest message and stays there as more arrive. */}
      <div
        {...logProps}
        role="log"
        aria-label="Messages"
        tabIndex={0}
        className="flex min-h-0 flex-1 flex-col-reverse overflow-y-auto p-5 focus-visible:-outline-offset-4"
      >
        {!query.data && unsent.length > 0 && <div className="mt-4">{messageList}</div>}
        <Loaded
          query={query}
          errorTitle="Error Loading Messages"
          skeleton={<Skeleton className="h-12 w-2/3" />}
        >
          {() => (
            <div className="space-y-4">
              <ShowMore query={query} label="Show Earlier Messages" />
              {offersStarters ? <ChatStarters partnerId={chatId} onChoose={start} /> : messageList}
            </div>
          )}
        </Loaded>
      </div>
      <div className="relative space-y-2 border-t-2 p-3">
        {newestUnreadId !== undefined && !isNewestInView && (
          <Button
            size="sm"
            className="absolute bottom-full left-1/2 mb-3 -translate-x-1/2"
            onClick={showNewest}
          >
            <ArrowDown aria-hidden /> New Message
          </Button>
        )}
        {isBlocked && !hasLeft ? (
          <Notice>You have blocked {partner.firstName}, so their messages do not reach you.</Notice>
        ) : hasLeft ? (
          <>
            <Notice>This person has left the team, and what they wrote went with them.</Notice>
            {draft.text && (
              <p className="max-h-30 overflow-y-auto wrap-anywhere whitespace-pre-wrap text-subtle">
                Not sent: {draft.text}
              </p>
            )}
          </>
        ) : (
          <MessageForm text={draft.text} onChange={draft.change} onSend={send} boxRef={box} />
        )}
      </div>
    </Dialog>
  );
};
