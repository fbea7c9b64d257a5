import type { JoinRequest } from '@alumni/domain/joining';
import { MEMBER_TYPE_LABELS, fullName } from '@alumni/domain/members';
import { Button } from '@alumni/ui';

import { useDecideJoinRequest } from '@/entities/joining';
import { MemberByline } from '@/entities/members';
import { notify } from '@/shared/notify';
import { LocalTime, RowOutcome } from '@/shared/ui';

const DECISIONS = [
  { isApproved: false, label: 'Decline', variant: 'outline' },
  { isApproved: true, label: 'Approve', variant: 'solid' },
] as const;

export const JoinRequestRow = ({ request, isGone }: { request: JoinRequest; isGone: boolean }) => {
  const name = fullName(request);
  const decide = useDecideJoinRequest({
    onSuccess: (_, { isApproved }) =>
      notify.success(isApproved ? `${name} is on the team.` : `You declined ${name}'s request.`),
  });
  const answer = decide.variables?.isApproved ? 'Approved' : 'Declined';
  const outcome = decide.isSuccess || decide.isPending ? answer : 'No longer waiting';
  const facts = [
    MEMBER_TYPE_LABELS[request.type],
    request.part,
    request.playedAs && `Played as ${request.playedAs}`,
  ];

  return (
    <li className="flex flex-wrap items-center justify-between gap-3 px-5 py-3">
      <MemberByline
        member={{ ...request, photoId: null }}
        detail={
          <>
            {facts.filter(Boolean).join(' · ')}
            <br />
            {request.email} · Asked <LocalTime value={request.createdAt} />
          </>
        }
      />
      <div className="flex gap-2 max-sm:w-full max-sm:*:grow">
        {isGone ? (
          <RowOutcome>{outcome}</RowOutcome>
        ) : (
          DECISIONS.map(({ isApproved, label, variant }) => (
            <Button
              key={label}
              variant={variant}
              size="sm"
              aria-label={`${label} ${name}`}
              pending={decide.isPending && decide.variables.isApproved === isApproved}
              disabled={decide.isPending && decide.variables.isApproved !== isApproved}
              onClick={() => decide.mutate({ requestId: request.id, isApproved })}
            >
              {label}
            </Button>
          ))
        )}
      </div>
    </li>
  );
};
