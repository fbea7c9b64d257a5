import type { TeamMap } from '@alumni/domain/map';

const NOUNS = [
  ['members', 'member'],
  ['cities', 'city'],
  ['states', 'state'],
  ['countries', 'country'],
] as const;

/** The scoreboard over the map. A screen reader hears it again when a filter changes it. */
export const MapTotals = ({ totals }: Pick<TeamMap, 'totals'>) => (
  <p role="status" className="flex justify-between gap-x-6 gap-y-1 max-sm:w-full max-sm:gap-x-2">
    {NOUNS.map(([plural, singular]) => (
      <span key={plural} className="flex items-center gap-x-2 gap-y-1 max-sm:flex-col">
        <span className="font-scoreboard text-base leading-none">
          {totals[plural].toLocaleString('en-US')}
        </span>{' '}
        <span className="label-mono text-subtle">
          {totals[plural] === 1 ? singular : plural}
        </span>{' '}
      </span>
    ))}
  </p>
);
