import { createContext } from 'react';

import type { Occasion } from '@alumni/domain/profiles';

export interface FormOccasion extends Occasion {
  /** The team's, which words the hints. */
  sport?: string | null;
}

export const OccasionContext = createContext<FormOccasion>({});
