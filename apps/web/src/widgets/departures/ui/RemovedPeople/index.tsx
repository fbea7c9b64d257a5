'use client';

import { useInfiniteQuery } from '@tanstack/react-query';

import type { RemovedPerson } from '@alumni/domain/roles';
import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { removalsQuery, useLetBackIn } from '@/entities/departures';
import { useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';
import { LocalTime, PagedList, Row } from '@/shared/ui';

const RemovedRow = ({ person: { id, name, removedAt } }: { person: RemovedPerson }) => {
  const pardon = useLetBackIn({
    onSuccess: () => notify.success(`${name} can join again. Send them an invitation.`),
  });
  return (
    <Row
      as="div"
      actions={
        <Button
          variant="outline"
          size="sm"
          aria-label={`Let Back In: ${name}`}
          pending={pardon.isPending}
          onClick={() => pardon.mutate({ removalId: id })}
        >
          Let Back In
        </Button>
      }
    >
      <strong className="block">{name}</strong>
      <span className="text-subtle">
        Removed <LocalTime value={removedAt} />
      </span>
    </Row>
  );
};

export const RemovedPeople = () => {
  const removals = useInfiniteQuery(removalsQuery(useWorkspace().team.id));

  return (
    <>
      <p className="mb-4 max-w-prose text-subtle">
        Someone who was removed cannot join again, even with an invitation, until you let them back
        in. They then join as anyone does, and fill in a new profile.
      </p>
      <PagedList
        query={removals}
        label="Removed people"
        errorTitle="Error Loading Removed People"
        empty={<EmptyState>Nobody is barred from joining.</EmptyState>}
        className="divide-y divide-ink/15 frame shadow-hard"
        skeleton={<Skeleton className="m-4 h-10" />}
        keyOf={({ id }) => id}
      >
        {(person) => <RemovedRow person={person} />}
      </PagedList>
    </>
  );
};
