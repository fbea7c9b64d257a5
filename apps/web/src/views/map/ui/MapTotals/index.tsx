import type { TeamMap } from '@alumni/domain/map';

const NOUNS = [
  ['members', 'member'],
  ['cities', 'city'],
  ['states', 'state'],
  ['countries', 'country'],
] as const;

/** The scoreboard over the map. A screen reader hears it again when a filter changes it. */
export const MapTotals = ({ totals }: Pick<TeamMap, 'totals'>) => (
  <p role="status" className="flex flex-wrap justify-between gap-x-6 max-sm:w-full max-sm:gap-x-2">
    {NOUNS.map(([plural, singular]) => (
      <span key={plural} className="flex items-baseline gap-x-1 wide:gap-x-2">
        <span className="font-mono text-sm font-extrabold wide:font-scoreboard wide:text-xl wide:font-normal">
          {totals[plural].toLocaleString('en-US')}
        </span>{' '}
        <span className="label-mono text-subtle max-sm:text-[0.6875rem] max-sm:tracking-normal">
          {totals[plural] === 1 ? singular : plural}
        </span>{' '}
      </span>
    ))}
  </p>
);
