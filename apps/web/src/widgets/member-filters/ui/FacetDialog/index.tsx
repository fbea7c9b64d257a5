'use client';

import { useState } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';

import {
  FILTER_LIMITS,
  type Facet,
  type FacetCounts,
  type MemberFilter,
} from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';
import { Button, Dialog, EmptyState, SearchInput, Skeleton } from '@alumni/ui';

import { facetQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Loaded } from '@/shared/ui';

import { FACET_LABELS, choiceLabel } from '../../model/facet-labels';
import { ChoiceRow, type ListedChoice } from '../ChoiceRow';
import { YearSpans } from '../YearSpans';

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
  // They stay listed when other filters leave nobody under them, and when they are unticked.
  const [firstChosen] = useState(chosen);
  const most = facet === 'year' ? FILTER_LIMITS.years : FILTER_LIMITS.choices;

  const withChosen = ({ items, hasMore }: FacetCounts): ListedChoice[] => {
    const unlisted = firstChosen
      .filter((value) => find === '' && !items.some((item) => isSame(item.value, value)))
      .map((value) => ({
        value,
        label: choiceLabel(facet, value),
        count: hasMore ? undefined : 0,
      }));
    const all = [...unlisted, ...items];
    return facet === 'year' ? all.sort((a, b) => Number(b.value) - Number(a.value)) : all;
  };

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title={FACET_LABELS[facet]}
      className="h-160"
      footer={<Button onClick={onClose}>Done</Button>}
    >
      <SearchInput
        label={facet === 'year' ? 'Find a year, or a range such as 1995-98' : 'Find in this list'}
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
        {(counts) => (
          <>
            {facet === 'year' && (
              <YearSpans
                find={find}
                listed={counts.items}
                chosen={filter.year}
                onChange={(year) => onChange({ year })}
              />
            )}
            {withChosen(counts).length === 0 && (
              <EmptyState>No choices here. Try fewer words or other filters.</EmptyState>
            )}
            <ul className={facet === 'year' ? 'grid grid-cols-2 gap-x-8' : undefined}>
              {withChosen(counts).map((choice) => {
                const others = chosen.filter((other) => !isSame(other, choice.value));
                const isTicked = others.length < chosen.length;
                return (
                  <ChoiceRow
                    key={choice.value}
                    {...choice}
                    checked={isTicked}
                    disabled={!isTicked && chosen.length >= most}
                    onChange={(isOn) =>
                      onChange({ [facet]: isOn ? [...others, choice.value] : others })
                    }
                  />
                );
              })}
            </ul>
            {counts.hasMore && (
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
