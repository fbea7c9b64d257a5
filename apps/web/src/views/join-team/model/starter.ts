import type { Audience } from '@alumni/domain/invites';
import { type ProfileValues, blankProfile } from '@alumni/domain/profiles';

export const SOURCE_NOTES = {
  request: 'You no longer need approval. These are the answers from your request.',
  lastProfile: 'We filled in what we could from your last profile.',
};

type Source = keyof typeof SOURCE_NOTES;

export interface Starter {
  profile: ProfileValues;
  source: Source | null;
}

/** What the form starts from. A link for students chooses the type, unless the person has already. */
export const starterFrom = (
  { request, lastProfile }: Record<Source, ProfileValues | null>,
  audience: Audience,
): Starter => {
  if (request) return { profile: request, source: 'request' };
  const profile = lastProfile ?? blankProfile('alumni');
  return {
    profile: { ...profile, type: audience ?? profile.type },
    source: lastProfile && 'lastProfile',
  };
};
