import { FALSE_FRIENDS, FAMILIES } from './disciplines';
import { phraseBook } from './phrase-book';

/** A field of study or work. */
export interface Discipline {
  label: string;
  /** The broad field that holds it, as Healthcare holds Nursing. */
  within: string | null;
}

const ROWS = FAMILIES.flatMap((family) =>
  family.map(([label, names, signs = ''], at) => ({
    discipline: { label, within: at === 0 ? null : family[0][0] },
    names: `${label}, ${names}`,
    signs,
  })),
);

const NAMES = phraseBook<Discipline>(ROWS.map(({ discipline, names }) => [discipline, names]));

const SIGNS = phraseBook<Discipline>([
  ...ROWS.map(({ discipline, names, signs }) => [discipline, `${names}, ${signs}`] as const),
  [null, FALSE_FRIENDS],
]);

/** The field that the whole text asks for: "technology" gives Tech, "banker" nothing. */
export const disciplineNamed = (text: string): Discipline | undefined => NAMES.meaningOf(text);

/** Whether the whole text is one term of the vocabulary, as "Oil and Gas" is. */
export const isOneTerm = (text: string): boolean => SIGNS.meaningOf(text) !== undefined;

/** The labels of every field that the text touches, and of the broad fields that hold them. */
export const disciplinesTouched = (text: string): string[] => [
  ...new Set(
    SIGNS.mentionsIn(text).flatMap(({ meaning }) => [meaning.label, meaning.within ?? []].flat()),
  ),
];

/** What the text is about: a legal recruiter is in Human Resources, and not in Law. */
export const mainDisciplines = (text: string): Discipline[] => [
  ...new Set(
    SIGNS.mentionsIn(text).flatMap(({ meaning, isModifier }) => (isModifier ? [] : meaning)),
  ),
];

/** Healthcare holds itself and Nursing. Nursing holds neither Healthcare nor Dentistry. */
export const holdsDiscipline = (outer: Discipline, inner: Discipline): boolean =>
  outer.label === inner.label || outer.label === inner.within;
