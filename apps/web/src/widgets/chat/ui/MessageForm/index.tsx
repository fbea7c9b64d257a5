'use client';

import type { KeyboardEvent, Ref, SyntheticEvent } from 'react';

import { Send } from 'lucide-react';

import { MESSAGE_MAX_LENGTH } from '@alumni/domain/inbox';
import { withoutInvisibles } from '@alumni/domain/text';
import { Button, Notice, Textarea } from '@alumni/ui';

interface MessageFormProps {
  text: string;
  onChange: (text: string) => void;
  onSend: () => void;
  boxRef: Ref<HTMLTextAreaElement>;
}

export const MessageForm = ({ text, onChange, onSend, boxRef }: MessageFormProps) => {
  const excess = text.length - MESSAGE_MAX_LENGTH;
  const canSend = withoutInvisibles(text).trim() !== '' && excess <= 0;

  const submit = (event: SyntheticEvent) => {
    event.preventDefault();
    if (canSend) onSend();
  };

  const sendOnEnter = (event: KeyboardEvent) => {
    if (event.key === 'Enter' && !event.shiftKey && !event.nativeEvent.isComposing) submit(event);
  };

  return (
    <form onSubmit={submit} className="space-y-2">
      {excess > 0 && (
        <Notice tone="danger">
          A message can hold {MESSAGE_MAX_LENGTH} characters. Please cut {excess}.
        </Notice>
      )}
      <div className="flex items-end gap-2">
        <Textarea
          ref={boxRef}
          autoFocus
          aria-label="Your message"
          placeholder="Write a message"
          rows={1}
          className="field-sizing-content max-h-30 min-w-0 flex-1 resize-none"
          value={text}
          onChange={({ target }) => onChange(target.value)}
          onKeyDown={sendOnEnter}
        />
        <Button type="submit" disabled={!canSend}>
          <Send aria-hidden /> Send
        </Button>
      </div>
    </form>
  );
};
