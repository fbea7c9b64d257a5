import type { ReactNode } from 'react';

import { countOf } from '@alumni/domain/text';

interface NothingFoundProps {
  q: string;
  /** Those who match, though none of them has a pin. */
  matches: number;
  spellings: ReactNode;
}

/** Lies over a map that a search has left empty. */
export const NothingFound = ({ q, matches, spellings }: NothingFoundProps) => (
  <div className="absolute top-2 right-16 left-2 grid w-fit gap-2 frame px-3 py-2 font-medium wrap-anywhere shadow-hard">
    <p>
      {matches > 0
        ? `${countOf(matches, 'member matches', 'members match')}, but not in a place we can show.`
        : `Nobody matches ${q.trim() ? `“${q.trim()}”` : 'these filters'}.`}
    </p>
    {matches === 0 && spellings}
  </div>
);
