import type { ReactNode } from 'react';

import type { TeamMap } from '@alumni/domain/map';
import type { MemberFilter, MemberType, PlaceKind } from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { countOf } from '@alumni/domain/text';
import { Chip, ChoiceGroup, FilterCheckbox, SearchInput } from '@alumni/ui';

import { FilterSheet } from '@/widgets/filter-sheet';
import { activeFilters } from '@/widgets/member-filters';
import { NearControl } from '@/widgets/near-control';

interface MapFiltersProps {
  filter: MemberFilter;
  /** What the filter finds. */
  map: TeamMap | undefined;
  /** The way to the directory, for screens with no room for it at the top. */
  link: ReactNode;
  onChange: (change: Partial<MemberFilter>) => void;
}

const TYPES: { value: MemberType | 'all'; label: string }[] = [
  { value: 'all', label: 'All Members' },
  { value: 'student', label: 'Students' },
  { value: 'alumni', label: 'Alumni' },
  { value: 'coach', label: 'Coaches' },
];

const PLACES: { value: PlaceKind; label: string }[] = [
  { value: 'current', label: 'Where they live now' },
  { value: 'hometown', label: 'Hometowns' },
];

/** The choices name themselves, and the map should start high on the page. */
const QUIET_LEGEND = '[&>legend]:sr-only max-sm:w-full max-sm:[&_label]:px-2';

/** Filters with no control of their own here: those that the search names, or that came from the directory. */
const chipsOf = (filter: MemberFilter, map: TeamMap | undefined) => {
  const named = map?.places.filter(({ id }) => filter.place.includes(id)) ?? [];
  return activeFilters(
    { ...filter, mentor: false, seeking: false, near: null, where: 'current' },
    {
      placeLabels: Object.fromEntries(named.map(({ id, label }) => [id, label])),
      search: map?.search,
    },
  );
};

export const MapFilters = ({ filter, map, link, onChange }: MapFiltersProps) => {
  const near = <NearControl near={filter.near} miles={filter.miles} onChange={onChange} />;
  const choices = (
    <>
      <ChoiceGroup
        legend="Who to show"
        className={QUIET_LEGEND}
        options={TYPES}
        value={filter.type ?? 'all'}
        onChange={(type) =>
          onChange({ type: type === 'all' ? null : type, mentor: false, seeking: false })
        }
      />
      <ChoiceGroup
        legend="Which places to show"
        className={QUIET_LEGEND}
        options={PLACES}
        value={filter.where}
        onChange={(where) => onChange({ where })}
      />
      {(filter.type === 'alumni' || filter.mentor) && (
        <FilterCheckbox checked={filter.mentor} onChange={(mentor) => onChange({ mentor })}>
          See who&apos;s open to mentor
        </FilterCheckbox>
      )}
      {(filter.type === 'student' || filter.seeking) && (
        <FilterCheckbox checked={filter.seeking} onChange={(seeking) => onChange({ seeking })}>
          See who&apos;s seeking mentorship
        </FilterCheckbox>
      )}
      {chipsOf(filter, map).map(({ label, without }, index) => (
        <Chip key={index} label={label} onRemove={() => onChange(without)} />
      ))}
    </>
  );
  const activeCount = activeFilters(filter, map).length + Number(filter.type !== null);

  return (
    <search className="grid grid-cols-1 gap-3">
      <div className="flex gap-2 wide:gap-3">
        <SearchInput
          label="Search by just about anything"
          className="flex-1 [&_input]:text-ellipsis max-wide:[&_input]:border-2"
          value={filter.q}
          maxLength={SEARCH_MAX_LENGTH}
          onChange={(q) => onChange({ q })}
        />
        <div className="max-wide:hidden">{near}</div>
        <FilterSheet
          activeCount={activeCount}
          doneLabel={`Show ${countOf(map?.totals.members ?? 0, 'Member')}`}
        >
          {near}
          <div className="flex flex-wrap gap-4">{choices}</div>
          {link}
        </FilterSheet>
      </div>
      <div className="flex flex-wrap items-center gap-3 max-wide:hidden">{choices}</div>
    </search>
  );
};
