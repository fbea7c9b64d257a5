import type { MemberSummary } from '../members';

export const EVENT_PERIODS = ['upcoming', 'past'] as const;

export type EventPeriod = (typeof EVENT_PERIODS)[number];

export const EVENT_LIMITS = { line: 120, location: 250, description: 5000, guests: 10 } as const;

/** What a calendar needs to know. */
export interface EventDetails {
  id: string;
  title: string;
  description: string | null;
  startsAt: string;
  endsAt: string | null;
  timezone: string;
  venue: string | null;
  location: string;
  /** Rises with each edit. */
  sequence: number;
}

export interface TeamEvent extends EventDetails {
  lastSaveId: string | null;
  /** Null once they have left. */
  author: MemberSummary | null;
  placeId: number | null;
  /** When it stops being upcoming: its end, or else the end of its day. */
  overAt: string;
  isPast: boolean;
  isPinned: boolean;
  /** How many guests the viewer brings; null unless they are attending. */
  ownGuests: number | null;
  isAttending: boolean;
  attendeeCount: number;
  guestCount: number;
}

export const whereEventIs = ({ venue, location }: Pick<EventDetails, 'venue' | 'location'>) =>
  venue ? `${venue}, ${location}` : location;
