import type { MemberProfile } from '@alumni/domain/members';

/** A hidden place reaches only its own member, who should know that others do not see it. */
export const markIfHidden = ({ hidePlaces }: MemberProfile, place: string | null) =>
  place && hidePlaces ? `${place} (only you see this)` : place;
