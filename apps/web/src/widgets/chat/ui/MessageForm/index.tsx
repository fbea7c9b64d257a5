'use client';

import { type KeyboardEvent, type SyntheticEvent, useRef } from 'react';

import { Send } from 'lucide-react';

import { MESSAGE_MAX_LENGTH } from '@alumni/domain/inbox';
import { Button, Notice, Textarea } from '@alumni/ui';

import { useSendMessage } from '@/entities/inbox';
import { notify } from '@/shared/notify';

import type { MessageDraft } from '../../model/useMessageDraft';

export const MessageForm = ({ chatId, draft }: { chatId: string; draft: MessageDraft }) => {
  const send = useSendMessage();
  const form = useRef<HTMLFormElement>(null);
  const excess = draft.text.length - MESSAGE_MAX_LENGTH;
  const canSend = draft.text.trim() !== '' && excess <= 0;

  const submit = (event: SyntheticEvent) => {
    event.preventDefault();
    if (!canSend) return;
    // The box empties at once so that typing can go on, and gets the text back if sending fails.
    draft.change('');
    send.mutateAsync({ chatId, content: draft.text }).catch(() => {
      draft.restore(draft.text);
      if (!form.current) notify.error('Your message was not sent. Open the chat to try again.');
    });
  };

  const sendOnEnter = (event: KeyboardEvent) => {
    if (event.key === 'Enter' && !event.shiftKey && !event.nativeEvent.isComposing) submit(event);
  };

  return (
    <form ref={form} onSubmit={submit} className="space-y-2">
      {send.error && <Notice tone="danger">Your message was not sent. {send.error.message}</Notice>}
      {excess > 0 && (
        <Notice tone="danger">
          A message can hold {MESSAGE_MAX_LENGTH} characters. Please cut {excess}.
        </Notice>
      )}
      <div className="flex items-end gap-2">
        <Textarea
          autoFocus
          aria-label="Your message"
          placeholder="Write a message"
          rows={1}
          className="field-sizing-content max-h-30 min-w-0 flex-1 resize-none"
          value={draft.text}
          onChange={({ target }) => draft.change(target.value)}
          onKeyDown={sendOnEnter}
        />
        <Button type="submit" disabled={!canSend}>
          <Send aria-hidden /> {send.isPending ? 'Sending...' : 'Send'}
        </Button>
      </div>
    </form>
  );
};
