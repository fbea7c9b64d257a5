import type { Facet, MemberType } from '@alumni/domain/members';
import { OFFER_LABELS, type Offer } from '@alumni/domain/profiles';

export const FACET_LABELS: Record<Facet, string> = {
  year: 'Class year',
  place: 'Place',
  company: 'Company',
  industry: 'Industry',
  major: 'Major',
  position: 'Position',
  offer: 'Offers',
};

/** Only what each type's profile asks for. */
export const FACETS_OF: Record<MemberType, Facet[]> = {
  student: ['year', 'place', 'major', 'position'],
  alumni: ['year', 'place', 'company', 'industry', 'major', 'position', 'offer'],
  coach: ['year', 'place'],
};

/** A choice's name. Places have none here, since only the server knows theirs. */
export const choiceLabel = (facet: Facet, value: string | number): string | undefined => {
  if (facet === 'place') return undefined;
  return facet === 'offer' ? OFFER_LABELS[value as Offer] : String(value);
};
