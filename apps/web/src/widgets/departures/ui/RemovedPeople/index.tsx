'use client';

import { useInfiniteQuery } from '@tanstack/react-query';

import type { RemovedPerson } from '@alumni/domain/roles';
import { Button, EmptyState } from '@alumni/ui';

import { removalsQuery, useLetBackIn } from '@/entities/departures';
import { useWorkspace } from '@/entities/workspace';
import { type RowInPlace, useRowsInPlace } from '@/shared/hooks';
import { notify } from '@/shared/notify';
import { Loaded, LocalTime, Row, RowOutcome, Rows, RowsSkeleton, ShowMore } from '@/shared/ui';

const RemovedRow = ({ item: { id, name, removedAt }, isGone }: RowInPlace<RemovedPerson>) => {
  const pardon = useLetBackIn({
    onSuccess: () => notify.success(`${name} can join again. Send them an invitation.`),
  });
  return (
    <Row
      actions={
        isGone ? (
          <RowOutcome>Can join again</RowOutcome>
        ) : (
          <Button
            variant="outline"
            size="sm"
            aria-label={`Let Back In: ${name}`}
            pending={pardon.isPending}
            onClick={() => pardon.mutate({ removalId: id })}
          >
            Let Back In
          </Button>
        )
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
  const rows = useRowsInPlace(removals.data?.pages.flatMap(({ items }) => items) ?? []);

  return (
    <>
      <p className="mb-4 max-w-prose text-subtle">
        Someone who was removed cannot join again, even with an invitation, until you let them back
        in. They then join as anyone does, and fill in a new profile.
      </p>
      <Loaded
        query={removals}
        errorTitle="Error Loading Removed People"
        skeleton={<RowsSkeleton />}
      >
        {() =>
          rows.length === 0 ? (
            <EmptyState>Nobody is barred from joining.</EmptyState>
          ) : (
            <>
              <Rows aria-label="Removed people" className="frame shadow-hard">
                {rows.map((row) => (
                  <RemovedRow key={row.item.id} {...row} />
                ))}
              </Rows>
              <ShowMore query={removals} />
            </>
          )
        }
      </Loaded>
    </>
  );
};
