'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Ban } from 'lucide-react';

import { Button, FramedSection } from '@alumni/ui';

import { blocksQuery, useUnblock } from '@/entities/blocks';
import { useRowsInPlace } from '@/shared/hooks';
import { Loaded, Row, RowOutcome, Rows, ShowMore } from '@/shared/ui';

/** It takes no room while nobody is blocked. */
export const BlockedPeople = () => {
  const query = useInfiniteQuery(blocksQuery);
  const rows = useRowsInPlace(query.data?.pages.flatMap(({ items }) => items) ?? []);
  const unblock = useUnblock();
  return (
    <Loaded query={query} errorTitle="Error Loading Blocked People" skeleton={null}>
      {() =>
        rows.length > 0 && (
          <div>
            <FramedSection title="Blocked" icon={<Ban aria-hidden />}>
              <Rows>
                {rows.map(({ item: { id, name, teamId, teamTitle }, isGone }) => (
                  <Row
                    key={id}
                    actions={
                      isGone ? (
                        <RowOutcome>Unblocked</RowOutcome>
                      ) : (
                        <Button
                          variant="outline"
                          size="sm"
                          aria-label={`Unblock ${name}`}
                          pending={unblock.isPending && unblock.variables.memberId === id}
                          onClick={() => unblock.mutate({ teamId, memberId: id })}
                        >
                          Unblock
                        </Button>
                      )
                    }
                  >
                    <strong className="block">{name}</strong>
                    <span className="text-subtle">{teamTitle}</span>
                  </Row>
                ))}
              </Rows>
            </FramedSection>
            <ShowMore query={query} />
          </div>
        )
      }
    </Loaded>
  );
};
