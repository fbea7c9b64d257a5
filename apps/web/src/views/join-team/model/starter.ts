import { isSame } from '@alumni/domain/edits';
import type { Audience } from '@alumni/domain/invites';
import {
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  type ProfileValues,
  blankProfile,
  toProfileValues,
} from '@alumni/domain/profiles';

export const SOURCE_NOTES = {
  request: 'You no longer need approval. These are the answers from your request.',
  record: "You are on the team's roster, so we filled in what it says. Please check it.",
  lastProfile: 'We filled in what we could from your last profile.',
};

export interface Starter {
  profile: ProfileValues;
  source: keyof typeof SOURCE_NOTES | null;
}

interface Known {
  email: string;
  /** What they sent this team while it asked for approval. */
  request: ProfileValues | null;
  record: PartialProfile | null;
  lastProfile: ProfileValues | null;
}

/** A person's own words come before the roster's. */
const fillBlanks = (own: ProfileValues, record: ProfileValues): ProfileValues => {
  const blank = blankProfile(own.type);
  const unanswered = PROFILE_FIELD_NAMES.filter((name) => isSame(own[name], blank[name]));
  return { ...own, ...Object.fromEntries(unanswered.map((name) => [name, record[name]])) };
};

/** What the form starts from. A link for students chooses the type, unless the person has already. */
export const starterFrom = (
  { email, request, record, lastProfile }: Known,
  audience: Audience,
): Starter => {
  if (request) return { profile: request, source: 'request' };
  const type = audience ?? lastProfile?.type ?? record?.type ?? 'alumni';
  // A first profile shares its contact address with admins alone, who see it anyway.
  const own = { ...(lastProfile ?? { ...blankProfile(type), contactEmail: email }), type };
  if (record) return { profile: fillBlanks(own, toProfileValues(record)), source: 'record' };
  return { profile: own, source: lastProfile && 'lastProfile' };
};
