import type { RosterSort } from '@alumni/domain/roster';

interface Asked {
  q: string;
  sort: RosterSort;
}

const isSearch = ({ q }: Asked) => q.trim() !== '';

/** The order in effect. Without a search there is no best match, and the newest come first. */
export const sortInEffect = (asked: Asked): RosterSort =>
  asked.sort === 'best' && !isSearch(asked) ? 'newest' : asked.sort;

/** The options and value of a select of these orders, with "Best match" during a search. */
export const sortChoices = (
  sorts: readonly { value: RosterSort; label: string }[],
  asked: Asked,
) => ({
  options: isSearch(asked) ? [{ value: 'best' as const, label: 'Best match' }, ...sorts] : sorts,
  value: sortInEffect(asked),
});
