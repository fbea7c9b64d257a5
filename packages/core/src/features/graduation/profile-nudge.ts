import type { Membership } from '@alumni/db';
import type { ProfileNudge } from '@alumni/domain/graduation';

import { lastEndedDay } from './athletics-ended';

export const profileNudge = ({
  type,
  athleticsEndDate,
  location,
}: Pick<Membership, 'type' | 'athleticsEndDate' | 'location'>): ProfileNudge | null => {
  if (type !== 'student') return location ? null : 'add-location';
  return athleticsEndDate && athleticsEndDate <= lastEndedDay() ? 'become-alumni' : null;
};
