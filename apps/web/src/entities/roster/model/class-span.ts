import type { YearSpan } from '@alumni/domain/roster';

/** The classes that an address asks for, in order. With none, it is the class given as `usual`. */
export const spanOf = (
  asked: { from: number | null; to: number | null },
  usual: number | null,
): YearSpan | null => {
  const one = asked.from ?? asked.to ?? usual;
  if (one === null) return null;
  const other = asked.to ?? one;
  return { from: Math.min(one, other), to: Math.max(one, other) };
};
