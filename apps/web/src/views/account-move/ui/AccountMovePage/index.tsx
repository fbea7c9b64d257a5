'use client';

import { MOVE_WAIT_DAYS, type MoveLink } from '@alumni/domain/operator';
import { Button, FocusCard, Notice } from '@alumni/ui';

import { useAnswerMove } from '@/entities/account-move';
import { Link } from '@/shared/navigation';

interface Step {
  title: string;
  text: string;
  /** The button, while there is something to answer. */
  answer?: string;
}

const stepOf = (link: MoveLink | null): Step => {
  if (!link)
    return { title: 'This link does not work', text: 'It may have expired. Nothing has changed.' };
  const { act, toEmail, isConfirmed, outcome } = link;
  if (outcome === 'moved')
    return {
      title: 'The account has moved',
      text: `It now uses ${toEmail}. If that is wrong, tell us right away.`,
    };
  if (outcome) return { title: 'The move is off', text: 'The account stays at its old address.' };
  if (act === 'stop') {
    return {
      title: 'Stop the move of your account?',
      text: `We were asked to move it to ${toEmail}. If you asked for that, just close this page.`,
      answer: 'Stop the Move',
    };
  }
  const wait = `For safety, the account moves in about ${MOVE_WAIT_DAYS} days. We will email ${toEmail} when you can log in.`;
  return isConfirmed
    ? { title: 'Your new address is confirmed', text: wait }
    : { title: 'Is this your new address?', text: wait, answer: 'Confirm This Address' };
};

export const AccountMovePage = ({ token, link }: { token: string; link: MoveLink | null }) => {
  const { data, error, isPending, mutate } = useAnswerMove();
  const { title, text, answer } = stepOf(data ?? link);
  return (
    <FocusCard
      className="sm:mt-10"
      title={title}
      description={
        <span role="status" className="wrap-anywhere">
          {text}
        </span>
      }
    >
      <div className="space-y-4">
        {error && <Notice tone="danger">{error.message}</Notice>}
        {answer ? (
          <Button
            size="lg"
            className="w-full"
            pending={isPending}
            onClick={() => mutate({ token })}
          >
            {answer}
          </Button>
        ) : (
          <p className="text-center">
            <Link href="/feedback" className="underline">
              Write to us if you need help
            </Link>
          </p>
        )}
      </div>
    </FocusCard>
  );
};
