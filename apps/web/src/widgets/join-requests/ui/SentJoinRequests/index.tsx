'use client';

import { useQuery } from '@tanstack/react-query';
import { Hourglass } from 'lucide-react';

import { Button, FramedSection } from '@alumni/ui';

import { sentJoinRequestsQuery, useWithdrawJoinRequest } from '@/entities/joining';
import { useRowsInPlace } from '@/shared/hooks';
import { Loaded, LocalTime, RowOutcome } from '@/shared/ui';

/** The teams that have yet to answer this account's request. */
export const SentJoinRequests = () => {
  const query = useQuery(sentJoinRequestsQuery);
  const withdraw = useWithdrawJoinRequest({
    onSettled: () => query.refetch(),
  });

  const rows = useRowsInPlace(query.data?.items ?? []);
  return (
    <Loaded query={query} errorTitle="Error Loading Your Requests" skeleton={null}>
      {() =>
        rows.length > 0 && (
          <FramedSection
            title="Waiting for approval"
            icon={<Hourglass aria-hidden />}
            className="mb-6"
          >
            <ul className="divide-y divide-ink/15">
              {rows.map(({ item: { id, teamTitle, createdAt }, isGone }) => (
                <li key={id} className="flex flex-wrap items-center justify-between gap-3 p-5">
                  <div className="min-w-0 wrap-anywhere">
                    <p className="text-xl font-bold">{teamTitle}</p>
                    <p className="text-subtle">
                      Sent <LocalTime value={createdAt} />. We will email you when an admin answers.
                    </p>
                  </div>
                  {isGone ? (
                    <RowOutcome>No longer waiting</RowOutcome>
                  ) : (
                    <Button
                      variant="outline"
                      size="sm"
                      aria-label={`Withdraw Request to join ${teamTitle}`}
                      pending={withdraw.isPending && withdraw.variables.requestId === id}
                      onClick={() => withdraw.mutate({ requestId: id })}
                    >
                      Withdraw Request
                    </Button>
                  )}
                </li>
              ))}
            </ul>
          </FramedSection>
        )
      }
    </Loaded>
  );
};
