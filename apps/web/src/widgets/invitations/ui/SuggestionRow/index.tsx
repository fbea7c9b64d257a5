import type { AddressSuggestion } from '@alumni/domain/invitations';
import { shortYear } from '@alumni/domain/years';
import { Button } from '@alumni/ui';

import { useDecideSuggestion } from '@/entities/invitations';
import { RowOutcome } from '@/shared/ui';

import { announceSent } from '../../model/announce-sent';

export const SuggestionRow = ({
  suggestion,
  isGone,
}: {
  suggestion: AddressSuggestion;
  isGone: boolean;
}) => {
  const { id, name, classYear, email, currentEmail, suggestedBy } = suggestion;
  const decide = useDecideSuggestion({
    onSuccess: ({ sent }) => sent && announceSent(sent, 'invitation'),
  });
  const given = decide.variables?.isApproved ? 'Approved' : 'Dismissed';
  const outcome = decide.isSuccess || decide.isPending ? given : 'No longer waiting';
  const answer = (isApproved: boolean, label: string) => (
    <Button
      variant={isApproved ? 'solid' : 'outline'}
      size="sm"
      aria-label={`${label} ${name}`}
      pending={decide.isPending && decide.variables.isApproved === isApproved}
      disabled={decide.isPending && decide.variables.isApproved !== isApproved}
      onClick={() => decide.mutate({ suggestionId: id, isApproved, email, replaces: currentEmail })}
    >
      {label}
    </Button>
  );

  return (
    <li className="flex flex-wrap items-center justify-between gap-3 px-5 py-3">
      <div className="min-w-0 wrap-anywhere">
        <p>
          <b>
            {name} {classYear && shortYear(classYear)}
          </b>{' '}
          · {email}
        </p>
        <p className="text-subtle">
          From {suggestedBy}. {currentEmail && `The roster has ${currentEmail}.`}
        </p>
      </div>
      <div className="flex gap-2 max-sm:w-full max-sm:*:grow">
        {isGone ? (
          <RowOutcome>{outcome}</RowOutcome>
        ) : (
          <>
            {answer(false, 'Dismiss')}
            {answer(true, currentEmail ? 'Replace and Invite' : 'Approve and Invite')}
          </>
        )}
      </div>
    </li>
  );
};
