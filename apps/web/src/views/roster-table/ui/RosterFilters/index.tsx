import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { SearchInput, Select } from '@alumni/ui';

import { ROSTER_GROUPS, type RosterGroup, sortChoices } from '@/entities/roster';

import { useTableFilter } from '../../model/useTableFilter';

const GROUPS = Object.entries(ROSTER_GROUPS).map(([value, { label }]) => ({
  value: value as RosterGroup,
  label,
}));

const SORTS = [
  { value: 'newest', label: 'Year ↓' },
  { value: 'oldest', label: 'Year ↑' },
  { value: 'name', label: 'Name' },
] as const;

const ANY_YEAR = 0;

const ENDS = [
  { end: 'from', word: 'From' },
  { end: 'to', word: 'To' },
] as const;

export const RosterFilters = ({ years }: { years: number[] }) => {
  const [filter, setFilter] = useTableFilter();
  const offered = [...new Set([...years, filter.from ?? [], filter.to ?? []].flat())].sort(
    (a, b) => b - a,
  );
  return (
    <div className="flex flex-wrap gap-2">
      <SearchInput
        className="min-w-0 flex-1 basis-[calc(100%-10rem)] md:basis-0"
        label="Search the roster"
        value={filter.q}
        maxLength={SEARCH_MAX_LENGTH}
        onChange={(q) => setFilter({ q })}
      />
      <Select
        aria-label="Show"
        className="w-38"
        options={GROUPS}
        value={filter.show}
        onChange={(show) => setFilter({ show })}
      />
      {ENDS.map(({ end, word }) => (
        <Select
          key={end}
          aria-label={`${word} class`}
          className="w-auto grow px-2 md:w-32 md:grow-0"
          options={[
            { value: ANY_YEAR, label: `${word} any` },
            ...offered.map((year) => ({ value: year, label: `${word} ${year}` })),
          ]}
          value={filter[end] ?? ANY_YEAR}
          onChange={(year) => setFilter({ [end]: year === ANY_YEAR ? null : year })}
        />
      ))}
      <Select
        aria-label="Sort"
        className="w-auto px-2 md:hidden"
        {...sortChoices(SORTS, filter)}
        onChange={(sort) => setFilter({ sort })}
      />
    </div>
  );
};
