'use client';

import { useQuery } from '@tanstack/react-query';

import { Chip } from '@alumni/ui';

import { rosterSpellingsQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { DroppedWords, SpellingChoices } from '@/shared/ui';

import type { RosterList } from '../../model/useRosterList';

interface SearchNotesProps {
  list: RosterList;
  onSearch: (q: string) => void;
}

/** How the search was understood: its filters, the words it dropped, and near spellings. */
export const SearchNotes = ({ list, onSearch }: SearchNotesProps) => {
  const search = list.query.data?.pages[0]?.search;
  const isMiss = search && search.q !== '' && (list.total === 0 || search.dropped.length > 0);
  const spellings = useQuery({
    ...rosterSpellingsQuery(useWorkspace().team.id, { ...list.filter, q: list.askedFor }),
    enabled: isMiss === true && !list.isBehind,
  }).data?.items;
  return (
    <>
      <div className="mb-3 flex flex-wrap gap-2 empty:hidden">
        {search?.chips.map(({ label, without }, at) => (
          <Chip key={at} label={label} onRemove={() => onSearch(without)} />
        ))}
      </div>
      <DroppedWords words={search?.dropped} />
      <SpellingChoices spellings={spellings} onChoose={onSearch} className="mb-3" />
    </>
  );
};
