import type { ReactNode } from 'react';

import type { ChatMessage } from '@alumni/domain/inbox';
import { Button, cn } from '@alumni/ui';

import type { Outbox, UnsentMessage } from '@/entities/inbox';
import { LinkedText } from '@/shared/linked-text';
import { LocalTime } from '@/shared/ui';
import { noteTapMovesPage } from '@/shared/writes';

interface BubbleProps {
  /** Null for one's own. */
  from: string | null;
  content: string;
  isUnsent?: boolean;
  children: ReactNode;
}

const Bubble = ({ from, content, isUnsent, children }: BubbleProps) => (
  <li className={cn('flex flex-col gap-1', from ? 'items-start' : 'items-end')}>
    <p
      className={cn(
        'max-w-[85%] px-3 py-2 text-base wrap-anywhere whitespace-pre-wrap',
        isUnsent ? 'border border-dashed' : from ? 'border bg-muted' : 'inverse',
      )}
    >
      <span className="sr-only">{from ?? 'You'}: </span>
      <LinkedText text={content} />
    </p>
    <div className="font-mono text-xs text-subtle">{children}</div>
  </li>
);

interface MessageListProps {
  /** Oldest first. */
  messages: ChatMessage[];
  unsent: UnsentMessage[];
  outbox: Outbox;
  partnerName: string;
}

export const MessageList = ({ messages, unsent, outbox, partnerName }: MessageListProps) => (
  <ol className="space-y-3">
    {messages.map(({ id, content, isMine, createdAt }) => (
      <Bubble key={id} from={isMine ? null : partnerName} content={content}>
        <LocalTime value={createdAt} withTime />
      </Bubble>
    ))}
    {unsent.map(({ key, content, failure }) => (
      <Bubble key={key} from={null} content={content} isUnsent>
        {failure ? (
          <div className="flex flex-wrap items-center justify-end gap-2 font-sans text-sm">
            <p role="alert" className="text-right text-danger">
              Not sent. {failure}
            </p>
            <Button
              variant="ghost"
              size="sm"
              onClick={() => {
                noteTapMovesPage();
                outbox.remove(key);
              }}
            >
              Discard
            </Button>
            <Button variant="outline" size="sm" onClick={() => outbox.retry()}>
              Retry
            </Button>
          </div>
        ) : (
          'Sending...'
        )}
      </Bubble>
    ))}
  </ol>
);
