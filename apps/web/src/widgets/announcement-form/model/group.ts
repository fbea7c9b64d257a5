import { ANNOUNCEMENT_LIMITS } from '@alumni/domain/announcements';
import type { MemberFilter, MemberPage, MemberType } from '@alumni/domain/members';
import { excerpt } from '@alumni/domain/text';

import { activeFilters } from '@/widgets/member-filters';

export type Group =
  | { event: { id: string; title: string } }
  | { filter: MemberFilter; placeLabels?: MemberPage['placeLabels'] };

const TYPE_WORDS: Record<MemberType, string> = {
  student: 'Students',
  alumni: 'Alumni',
  coach: 'Coaches',
};

/** Who the group is, for its poster and its readers. */
export const labelOf = (group: Group): string => {
  if ('event' in group) return `Attendees of ${group.event.title}`;
  const { filter, placeLabels } = group;
  const parts = [
    filter.type ? TYPE_WORDS[filter.type] : 'Members',
    ...(filter.q ? [`"${filter.q}"`] : []),
    ...activeFilters(filter, { placeLabels }).map(({ label }) => label),
  ];
  return excerpt(parts.join(' · '), ANNOUNCEMENT_LIMITS.groupLabel / 2);
};

export const requestFor = (group: Group) =>
  'event' in group ? { eventId: group.event.id } : group.filter;
