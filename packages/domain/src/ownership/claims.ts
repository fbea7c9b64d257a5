/** How long an owner may stay silent before an operator can decide. */
export const OWNER_ANSWER_DAYS = 7;

export const CLAIM_TEXT_LIMIT = 500;

export const OPEN_CLAIM_LIMIT = 20;

export const PARTY_TO_CLAIM_MESSAGE =
  'Another operator must decide a request that you made, or one for a team you own.';

/** `declined` is the owner's no, and leaves the claim open; `rejected` is an operator's, and ends it. */
export type ClaimStatus = 'pending' | 'declined' | 'approved' | 'rejected' | 'closed';

export const OPEN_CLAIM_STATUSES = ['pending', 'declined'] satisfies ClaimStatus[];

export const isOpenClaim = ({ status }: { status: ClaimStatus }): boolean =>
  OPEN_CLAIM_STATUSES.some((open) => open === status);

export interface OwnClaim {
  id: string;
  status: ClaimStatus;
  note: string;
  ownerReply: string | null;
  createdAt: string;
}

/** What the founder said on creating the team. */
export interface TeamOrigin {
  creatorIsCoach: boolean;
  transferAgreedAt: string | null;
}

export interface Claim extends OwnClaim {
  claimant: { name: string; email: string; coachRole: string; isRemoved: boolean };
  origin: TeamOrigin | null;
}

/** A claim in the operator's console, which shows nothing else of the team. */
export interface ReviewedClaim extends Claim {
  team: { title: string; school: string };
  owner: { name: string; email: string };
  /** The owner has declined, or has been silent too long. */
  isDue: boolean;
  /** The operator who is looking made the request, or owns the team. */
  isParty: boolean;
  verification: string | null;
}

export const CLAIM_STAGES = ['due', 'with-owner', 'settled'] as const;
