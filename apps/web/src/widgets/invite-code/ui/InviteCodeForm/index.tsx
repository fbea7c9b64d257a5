'use client';

import { type ReactNode, type SyntheticEvent, useRef, useState } from 'react';

import {
  type Audience,
  INVITE_CODE_LENGTH,
  type InviteKey,
  audienceOf,
  inviteKeyIn,
  normalizeInviteCode,
} from '@alumni/domain/invites';
import type { Invitation } from '@alumni/domain/joining';
import { Button, DialogActions, Field, Input, cn } from '@alumni/ui';

import { useCheckInvite } from '@/entities/joining';
import { useIsHydrated } from '@/shared/hooks';

const isLink = (typed: string) => typed.includes('/');

/** A code pasted with words around it is the one in capitals. */
const CODE_IN_SENTENCE = new RegExp(`\\b[A-Z\\d]{${INVITE_CODE_LENGTH}}\\b`);

// No `maxLength`: it would cut a pasted code before its spaces were dropped.
const tidy = (typed: string) =>
  isLink(typed)
    ? typed
    : normalizeInviteCode(CODE_IN_SENTENCE.exec(typed)?.[0] ?? typed).slice(0, INVITE_CODE_LENGTH);

const NOT_AN_INVITE =
  "That link is not a team's invite. If it came in an email to you, open it there.";

export interface FoundInvite extends Invitation {
  key: InviteKey;
  audience: Audience;
}

interface InviteCodeFormProps {
  /** A code that came in the address and was refused, and why. */
  refused?: { code: string; message: string };
  onFound: (found: FoundInvite) => void;
  /** The button beside Continue. */
  children: ReactNode;
}

export const InviteCodeForm = ({ refused, onFound, children }: InviteCodeFormProps) => {
  const input = useRef<HTMLInputElement>(null);
  const [typed, setTyped] = useState(tidy(refused?.code ?? ''));
  const key = inviteKeyIn(typed);
  const check = useCheckInvite({ onError: () => input.current?.focus() });
  const isUntouched = check.isIdle && typed === tidy(refused?.code ?? '');
  const refusal = isUntouched ? refused?.message : check.error?.message;

  const submit = (event: SyntheticEvent) => {
    event.preventDefault();
    const audience = audienceOf(typed.split('?as=')[1]);
    if (key) check.mutate(key, { onSuccess: (found) => onFound({ ...found, key, audience }) });
  };

  return (
    <form className="space-y-4" onSubmit={submit}>
      <Field
        label="Invite code"
        hint={`${INVITE_CODE_LENGTH} letters and numbers. You can also paste an invite link.`}
        error={key ? refusal : NOT_AN_INVITE}
      >
        <Input
          ref={input}
          value={typed}
          disabled={!useIsHydrated()}
          autoComplete="off"
          autoCapitalize="characters"
          autoCorrect="off"
          spellCheck={false}
          enterKeyHint="go"
          className={cn(
            'h-16 text-center font-mono',
            !isLink(typed) && 'text-3xl font-bold tracking-[0.3em] pointer-coarse:text-3xl',
          )}
          onChange={(event) => {
            check.reset();
            setTyped(tidy(event.target.value));
          }}
        />
      </Field>
      <DialogActions>
        {children}
        <Button
          type="submit"
          size="lg"
          disabled={!key || typed.length < INVITE_CODE_LENGTH}
          pending={check.isPending || check.isSuccess}
        >
          Continue
        </Button>
      </DialogActions>
    </form>
  );
};
