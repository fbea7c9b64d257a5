import type { Membership } from '@alumni/db';
import { type ProfileValues, blankProfile } from '@alumni/domain/profiles';

type StoredProfile = Pick<Membership, keyof ProfileValues | 'hometownPlaceId' | 'locationPlaceId'>;

/** A saved profile as the form holds it. Questions that its type was not asked get their defaults. */
export const toProfileValues = (stored: StoredProfile): ProfileValues => {
  const { type } = stored;
  const blank = blankProfile(type);
  return {
    type,
    classYear: String(stored.classYear ?? ''),
    position: stored.position ?? '',
    major: stored.major ?? '',
    hometown: { text: stored.hometown ?? '', placeId: stored.hometownPlaceId },
    highSchool: stored.highSchool ?? '',
    location: { text: stored.location ?? '', placeId: stored.locationPlaceId },
    athleticsEndDate: stored.athleticsEndDate?.toISOString().slice(0, 10) ?? '',
    coachRole: stored.coachRole ?? '',
    isActiveCoach: (type === 'coach' ? stored : blank).isActiveCoach,
    wasAthlete: stored.wasAthlete,
    seekingMentorship: (type === 'student' ? stored : blank).seekingMentorship,
    openToMentoring: (type === 'alumni' ? stored : blank).openToMentoring,
    photoId: stored.photoId,
    pastPhotoId: stored.pastPhotoId,
    playedAs: stored.playedAs ?? '',
    jerseyNumber: stored.jerseyNumber ?? '',
    seasons: stored.seasons ?? '',
    awards: stored.awards ?? '',
    occupation: stored.occupation ?? '',
    company: stored.company ?? '',
    industries: stored.industries ?? '',
    interests: stored.interests ?? '',
    futureGoals: stored.futureGoals ?? '',
    linkedinUrl: stored.linkedinUrl ?? '',
    socialUrl: stored.socialUrl ?? '',
    contactEmail: stored.contactEmail ?? '',
    hidePlaces: stored.hidePlaces,
  };
};
