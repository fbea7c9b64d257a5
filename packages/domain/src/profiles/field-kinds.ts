import type { RequiredMessage } from '../fields';
import type { MemberType } from '../members';
import type { ContactChoice, Offer } from './choices';

export interface PlaceValue {
  text: string;
  placeId: number | null;
}

interface Text {
  typed: string;
  answer: string | null;
}

/** For each kind of field, what the form holds and what the server makes of it. */
export interface Kinds {
  line: Text;
  paragraph: Text;
  link: Text;
  email: Text;
  phone: Text;
  date: Text;
  year: { typed: string; answer: number | null };
  place: { typed: PlaceValue; answer: { text: string | null; placeId: number | null } };
  yesNo: { typed: boolean; answer: boolean };
  switch: { typed: boolean; answer: boolean };
  image: { typed: string | null; answer: string | null };
  audience: { typed: ContactChoice; answer: ContactChoice };
  offers: { typed: Offer[]; answer: Offer[] };
}

export type FieldKind = keyof Kinds;

export type ProfileSection = 'essentials' | 'photos' | 'team' | 'life' | 'contact';

export interface ProfileField {
  kind: FieldKind;
  section: ProfileSection;
  label: string;
  /** The form's wording, where that is not the label. */
  question?: string;
  /** The export's, where that is not the label in Title Case. */
  heading?: string;
  hint?: string;
  placeholder?: string;
  autoComplete?: string;
  askedOf: readonly MemberType[];
  requiredOf?: readonly MemberType[];
  ifMissing?: RequiredMessage;
  /** Creating a team asks these types for less, so that the team is live sooner. */
  foundersSkip?: readonly MemberType[];
  /** In characters, where that is not a line's 100. */
  max?: number;
  /** What differs for a student. */
  student?: { label?: string; max?: number; ifMissing?: RequiredMessage };
  startsAsYes?: true;
  /** True of this team alone, so a profile on another does not start from it. */
  perTeam?: true;
  /** The member's own setting that can hide it from others. */
  hiddenBy?: 'hidePlaces' | 'contactChoice';
}
