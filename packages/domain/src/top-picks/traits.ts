import type { MemberSummary } from '../members';
import { fold } from '../text';
import { isNonAnswer } from '../vocabulary';
import { type Answer, READERS } from './answers';

type Text = string | null;

interface PlaceFacts {
  text: Text;
  placeId: number | null;
  /** The state, or the country where there is none. */
  area: Text;
}

/** Places that their owner hides must be null, so that no reason or score can give them away. */
export interface PickFacts extends MemberSummary {
  major: Text;
  position: Text;
  interests: Text;
  futureGoals: Text;
  occupation: Text;
  company: Text;
  industries: Text;
  hometown: PlaceFacts | null;
  location: PlaceFacts | null;
  hasLink: boolean;
}

const toPlace = (place: PlaceFacts | null) =>
  place?.text && !isNonAnswer(place.text)
    ? { text: place.text, key: place.placeId ?? fold(place.text), area: place.area }
    : null;

/** Prepares profiles for comparing. Teammates repeat each other's answers, so each is read once. */
export const traitsReader = () => {
  const known = new Map<string, Answer | null>();
  const read = (kind: keyof typeof READERS, text: Text) => {
    if (!text) return null;
    const key = `${kind} ${text}`;
    if (!known.has(key)) known.set(key, isNonAnswer(text) ? null : READERS[kind](text));
    return known.get(key) ?? null;
  };

  return (facts: PickFacts) => {
    const { id, type, firstName, lastName, classYear, photoId, hasLink } = facts;
    const answers = {
      major: read('major', facts.major),
      position: read('position', facts.position),
      interests: read('interests', facts.interests),
      goals: read('work', facts.futureGoals),
      occupation: read('work', facts.occupation),
      company: read('company', facts.company),
      industries: read('industries', facts.industries),
      hometown: toPlace(facts.hometown),
      location: toPlace(facts.location),
    };
    const member: MemberSummary = { id, type, firstName, lastName, classYear, photoId };
    return {
      member,
      hasLink,
      factCount: Object.values(answers).filter(Boolean).length,
      ...answers,
    };
  };
};

export type Traits = ReturnType<ReturnType<typeof traitsReader>>;
