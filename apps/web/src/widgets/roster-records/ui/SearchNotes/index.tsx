import { Chip } from '@alumni/ui';

import { DroppedWords, SpellingChoices } from '@/shared/ui';

import type { RosterList } from '../../model/useRosterList';

interface SearchNotesProps {
  list: RosterList;
  onSearch: (q: string) => void;
}

/** How the search was understood: its filters, the words it dropped, and near spellings. */
export const SearchNotes = ({ list, onSearch }: SearchNotesProps) => {
  const { search, spellings } = list.query.data?.pages[0] ?? {};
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
