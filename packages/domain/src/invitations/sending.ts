/** Each reads after a number: "12 with no address". */
export const SKIP_REASONS = {
  joined: 'already joined',
  dead: 'in memoriam',
  removed: 'removed from the team',
  no_address: 'with no address',
  opted_out: 'opted out',
  refused: 'whose address was refused',
  same_address: 'with the same address as someone else',
  invited: 'already invited',
  too_soon: 'written to in the last week',
  reminded: 'already reminded twice',
  over_limit: "over the team's daily limit, to send tomorrow",
} as const;

export type SkipReason = keyof typeof SKIP_REASONS;

export interface SendOutcome {
  queued: number;
  skipped: number;
  reasons: Partial<Record<SkipReason, number>>;
  /** The site has no mail server, so the letters go to its console and nowhere else. */
  isOnlyPrinted: boolean;
}

export interface Addressee {
  name: string;
  classYear: number | null;
}

/** What sending would do, and someone it would write to. */
export interface SendPreview extends SendOutcome {
  example: Addressee | null;
}

export interface AddressSuggestion extends Addressee {
  id: string;
  email: string;
  /** What the roster has, which approving would replace. */
  currentEmail: string | null;
  suggestedBy: string;
  createdAt: string;
}

export const DEFAULT_NOTE =
  'We are getting everyone who was ever part of the team into one place, and it would not be complete without you.';

export const NOTHING_LEFT =
  "Nothing left this machine: the site has no mail server, so mail is only printed to the server's console. Ask whoever runs it to set one up, then send again.";

/** "12 with no address, 3 opted out". */
export const explainSkipped = (reasons: SendOutcome['reasons']): string =>
  Object.entries(SKIP_REASONS)
    .flatMap(([reason, words]) => {
      const count = reasons[reason as SkipReason];
      return count ? `${count.toLocaleString('en-US')} ${words}` : [];
    })
    .join(', ');
