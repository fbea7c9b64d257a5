'use client';

import { useState } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';

import { FILTER_LIMITS, type Facet, type MemberFilter } from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';
import { Button, Checkbox, Dialog, EmptyState, SearchInput, Skeleton } from '@alumni/ui';

import { facetQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Loaded } from '@/shared/ui';

import { FACET_LABELS } from '../../model/facet-labels';

interface FacetDialogProps {
  facet: Facet;
  filter: MemberFilter;
  onChange: (change: Partial<MemberFilter>) => void;
  onClose: () => void;
}

const isSame = (a: string | number, b: string | number) => fold(String(a)) === fold(String(b));

/** One filter's choices with their counts. Each tick applies at once. */
export const FacetDialog = ({ facet, filter, onChange, onClose }: FacetDialogProps) => {
  const [find, setFind] = useState('');
  const query = useQuery({
    ...facetQuery(useWorkspace().team.id, filter, facet, useDebouncedValue(find)),
    placeholderData: keepPreviousData,
  });
  const chosen: (string | number)[] = filter[facet];
  const label = FACET_LABELS[facet];

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title={label}
      className="h-160"
      footer={<Button onClick={onClose}>Done</Button>}
    >
      <SearchInput
        label="Find in this list"
        value={find}
        maxLength={SEARCH_MAX_LENGTH}
        onChange={setFind}
        className="mb-3"
      />
      <Loaded
        query={query}
        errorTitle="Error Loading Choices"
        skeleton={<Skeleton className="h-64" />}
      >
        {({ items, hasMore }) => (
          <>
            {items.length === 0 && (
              <EmptyState>No choices here. Try fewer words or other filters.</EmptyState>
            )}
            <ul className={facet === 'year' ? 'grid grid-cols-2 gap-x-8' : undefined}>
              {items.map(({ value, label: name, count }) => {
                const others = chosen.filter((other) => !isSame(other, value));
                return (
                  <li key={value} className="border-b border-ink/10">
                    <Checkbox
                      checked={others.length < chosen.length}
                      disabled={
                        others.length === chosen.length && chosen.length >= FILTER_LIMITS.choices
                      }
                      onChange={(isOn) => onChange({ [facet]: isOn ? [...others, value] : others })}
                      className="py-1 *:w-full [&_label>span]:flex-1"
                    >
                      <span className="flex justify-between gap-3 wrap-anywhere">
                        {name}{' '}
                        <span className="shrink-0 font-mono text-subtle">
                          {count.toLocaleString('en-US')}
                        </span>
                      </span>
                    </Checkbox>
                  </li>
                );
              })}
            </ul>
            {hasMore && (
              <p className="mt-3 text-subtle">
                These are the most common. Type above to find others.
              </p>
            )}
          </>
        )}
      </Loaded>
    </Dialog>
  );
};
