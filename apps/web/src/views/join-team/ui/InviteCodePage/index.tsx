'use client';

import { useRouter } from 'next/navigation';
import { type SyntheticEvent, useRef, useState } from 'react';

import { INVITE_CODE_LENGTH, normalizeInviteCode } from '@alumni/domain/invites';
import { Button, DialogActions, Field, FocusCard, Input } from '@alumni/ui';

import { useCheckInvite } from '@/entities/joining';
import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

// No `maxLength`: it would cut a pasted code before its spaces were dropped.
const toCode = (typed: string) => normalizeInviteCode(typed).slice(0, INVITE_CODE_LENGTH);

interface InviteCodePageProps {
  /** A code that came in the address and was refused, and why. */
  refused?: { code: string; message: string };
}

export const InviteCodePage = ({ refused }: InviteCodePageProps) => {
  const router = useRouter();
  const input = useRef<HTMLInputElement>(null);
  const [code, setCode] = useState(toCode(refused?.code ?? ''));
  const check = useCheckInvite({
    onSuccess: ({ team, standing }) =>
      router.push(standing === 'member' ? paths.team(team.id) : paths.joinProfile({ code })),
    onError: () => input.current?.focus(),
  });
  const isUntouched = check.isIdle && code === toCode(refused?.code ?? '');

  const submit = (event: SyntheticEvent) => {
    event.preventDefault();
    check.mutate({ code });
  };

  return (
    <FocusCard
      className="sm:mt-10"
      title="Enter Your Team's Invite Code"
      description="Any coach or teammate who is already on the team can give it to you."
    >
      <form className="space-y-4" onSubmit={submit}>
        <Field
          label="Invite code"
          hint={`${INVITE_CODE_LENGTH} letters and numbers.`}
          error={isUntouched ? refused?.message : check.error?.message}
        >
          <Input
            ref={input}
            value={code}
            disabled={!useIsHydrated()}
            autoComplete="off"
            autoCapitalize="characters"
            autoCorrect="off"
            spellCheck={false}
            enterKeyHint="go"
            className="h-16 text-center font-mono text-3xl font-bold tracking-[0.3em] pointer-coarse:text-3xl"
            onChange={(event) => {
              check.reset();
              setCode(toCode(event.target.value));
            }}
          />
        </Field>
        <DialogActions>
          <Button asChild variant="outline" size="lg">
            <Link href="/teams">Back</Link>
          </Button>
          <Button
            type="submit"
            size="lg"
            disabled={code.length < INVITE_CODE_LENGTH}
            pending={check.isPending || check.isSuccess}
          >
            Continue
          </Button>
        </DialogActions>
      </form>
    </FocusCard>
  );
};
