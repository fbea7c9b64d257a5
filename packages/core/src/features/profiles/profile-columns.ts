import type { Prisma } from '@alumni/db';
import {
  type Answers,
  type FieldKind,
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  fieldFor,
  isAsked,
  isUnanswered,
} from '@alumni/domain/profiles';

import { searchColumns } from '../members';
import { pinPlace } from './pin-place';

/** What a column holds with no answer, where that is not null. */
const EMPTY: Partial<Record<FieldKind, unknown>> = {
  place: { text: null, placeId: null },
  yesNo: false,
  switch: false,
  audience: 'admins',
  offers: [],
};

export interface PersonName {
  firstName: string;
  lastName: string;
}

/** Only answers that apply go in columns, so no list, search or export can show the others. */
const sortAnswers = (profile: PartialProfile) => {
  const shown = PROFILE_FIELD_NAMES.map((name) => [
    name,
    (isAsked(name, profile) ? profile[name] : null) ?? EMPTY[fieldFor(name).kind] ?? null,
  ]);
  const kept = PROFILE_FIELD_NAMES.filter(
    (name) => !isAsked(name, profile) && !isUnanswered(profile[name]),
  ).map((name) => [name, profile[name]]);
  return {
    shown: Object.fromEntries(shown) as Answers,
    keptAnswers: Object.fromEntries(kept) as Prisma.JsonObject,
  };
};

/** A profile as membership columns, with the places those columns refer to. */
export const profileColumns = ({ firstName, lastName }: PersonName, profile: PartialProfile) => {
  const { shown, keptAnswers } = sortAnswers(profile);
  const hometown = pinPlace(shown.hometown);
  const location = pinPlace(shown.location);
  const columns = {
    ...shown,
    keptAnswers,
    type: profile.type,
    firstName,
    lastName,
    athleticsEndDate: shown.athleticsEndDate ? new Date(shown.athleticsEndDate) : null,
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
