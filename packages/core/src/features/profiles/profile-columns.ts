import type { PlaceAnswer } from '@alumni/domain/fields';
import type { Profile } from '@alumni/domain/profiles';

import { searchColumns } from '../members';
import { pinPlace } from './pin-place';

/** A profile is saved whole, so what its type does not have is cleared. */
const BLANK = {
  socialUrl: null,
  pastPhotoId: null,
  classYear: null,
  highSchool: null,
  major: null,
  position: null,
  jerseyNumber: null,
  awards: null,
  interests: null,
  athleticsEndDate: null,
  futureGoals: null,
  seekingMentorship: false,
  seasons: null,
  occupation: null,
  company: null,
  industries: null,
  openToMentoring: false,
  coachRole: null,
  isActiveCoach: false,
  wasAthlete: false,
  hometown: undefined as PlaceAnswer | undefined,
  location: undefined as PlaceAnswer | undefined,
};

export interface PersonName {
  firstName: string;
  lastName: string;
}

/** A profile as membership columns, with the places those columns refer to. */
export const profileColumns = ({ firstName, lastName }: PersonName, profile: Profile) => {
  const answers = { ...BLANK, ...profile };
  const hometown = pinPlace(answers.hometown);
  const location = pinPlace(answers.location);
  const columns = {
    ...answers,
    firstName,
    lastName,
    classYear: answers.type === 'coach' && !answers.wasAthlete ? null : answers.classYear,
    athleticsEndDate: answers.athleticsEndDate ? new Date(answers.athleticsEndDate) : null,
    hometown: hometown.text,
    hometownPlaceId: hometown.place?.id ?? null,
    location: location.text,
    locationPlaceId: location.place?.id ?? null,
  };
  const derived = searchColumns({
    ...columns,
    hometownPlace: hometown.place,
    locationPlace: location.place,
  });
  return { columns: { ...columns, ...derived }, places: [hometown.place, location.place] };
};
