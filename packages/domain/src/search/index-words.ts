import {
  type Place,
  metroNamed,
  metrosAround,
  placeSearchTerms,
  usStateCode,
  usStateName,
} from '../places';
import { disciplinesTouched, employerNamed, specialtiesIn, usualNamesIn } from '../vocabulary';
import { seasonYears } from '../years';
import { nicknamesOf } from './nicknames';
import {
  type TieredWords,
  conceptWord,
  joinedWords,
  nicknameWord,
  partsOf,
  storedWords,
  usualWord,
  wordsOf,
} from './search-words';

const stateWords = (text: string) => {
  const code = text.includes(',') && usStateCode(text.slice(text.lastIndexOf(',') + 1));
  return code ? wordsOf(`${code} ${usStateName(code) ?? ''}`) : [];
};

const placeWords = (text: string, pin?: Place | null) => {
  const metros = pin ? metrosAround(pin) : (metroNamed(text.split(',', 1).join('')) ?? []);
  return {
    town: [
      ...storedWords(text),
      ...(pin ? [...wordsOf(pin.city), wordsOf(pin.city).join('')] : []),
      ...[metros].flat().map(({ centre }) => conceptWord(centre)),
    ],
    // With the home country in nearly everyone's text, "Ted" and "state" would find the whole team.
    area: [
      ...stateWords(text),
      ...(pin ? wordsOf(placeSearchTerms(pin).replace('United States', '')) : []),
    ],
  };
};

const subjectWords = (text: string, usualNames: string[]) => [
  ...storedWords(text),
  ...[...usualNames, ...specialtiesIn(text)].map(usualWord),
  ...disciplinesTouched([text, ...usualNames].join()).map(conceptWord),
];

/** An analyst at a bank is in finance, but less surely than someone who says so. */
const companyWords = (text: string) => {
  const employer = employerNamed(text);
  const typed = [...storedWords(text), partsOf(text).slice(0, 3).join('')];
  return employer
    ? { main: [...typed, usualWord(employer.name)], lesser: [conceptWord(employer.field)] }
    : { main: typed };
};

const nameWords = (text: string) => [...storedWords(text), ...joinedWords(text)];

/**
 * The words by which each kind of answer is found, for members and roster records alike. Names
 * rank first, then where people live and what they do, then the rest.
 */
const INDEX_AS = {
  surname: (text) => ({ name: nameWords(text) }),
  /** A given name, or a whole one. */
  name: (text) => ({
    name: nameWords(text),
    nickname: partsOf(text).flatMap(nicknamesOf).map(nicknameWord),
  }),
  work: (text) => ({ main: subjectWords(text, []) }),
  industry: (text) => ({ main: subjectWords(text, usualNamesIn('industry', text)) }),
  company: companyWords,
  home: (text, pin) => {
    const { town, area } = placeWords(text, pin);
    return { main: town, lesser: area };
  },
  main: (text) => ({ main: storedWords(text) }),
  study: (text) => ({ lesser: subjectWords(text, usualNamesIn('major', text)) }),
  position: (text) => ({
    lesser: [...storedWords(text), ...usualNamesIn('position', text).map(usualWord)],
  }),
  hometown: (text, pin) => ({ rest: Object.values(placeWords(text, pin)).flat() }),
  seasons: (text) => ({ rest: [...storedWords(text), ...seasonYears(text).map(String)] }),
  rest: (text) => ({ rest: storedWords(text) }),
} satisfies Record<string, (text: string, pin?: Place | null) => TieredWords>;

export type IndexKind = keyof typeof INDEX_AS;

export const indexWords = (
  kind: IndexKind,
  value?: string | number | null,
  pin?: Place | null,
): TieredWords => (value ? INDEX_AS[kind](String(value), pin) : {});
