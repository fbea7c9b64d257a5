'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { AtSign } from 'lucide-react';

import { FramedSection } from '@alumni/ui';

import { addressSuggestionsQuery } from '@/entities/invitations';
import { useWorkspace } from '@/entities/workspace';
import { useRowsInPlace } from '@/shared/hooks';
import { Loaded, ShowMore } from '@/shared/ui';

import { SuggestionRow } from '../SuggestionRow';

/** For admins: addresses that members have supplied. It takes no room while there are none. */
export const SuggestedAddresses = () => {
  const query = useInfiniteQuery(addressSuggestionsQuery(useWorkspace().team.id));
  const rows = useRowsInPlace(query.data?.pages.flatMap(({ items }) => items) ?? []);
  return (
    <Loaded query={query} errorTitle="Error Loading Suggested Addresses" skeleton={null}>
      {() =>
        rows.length > 0 && (
          <div>
            <FramedSection title="Addresses from teammates" icon={<AtSign aria-hidden />}>
              <ul className="divide-y divide-ink/15">
                {rows.map(({ item, isGone }) => (
                  <SuggestionRow key={item.id} suggestion={item} isGone={isGone} />
                ))}
              </ul>
            </FramedSection>
            <ShowMore query={query} />
          </div>
        )
      }
    </Loaded>
  );
};
