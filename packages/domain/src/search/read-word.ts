import { disciplineNamed, employerNamed, pastimeNamed, usualNamesFor } from '../vocabulary';
import { nicknamesOf } from './nicknames';
import { SEARCH_TAGS } from './search-tags';
import type { SearchTerm } from './search-term';
import { nicknameWord, partsOf, usualWord, wordsOf } from './search-words';

const SHORTEST_PART = 3;
const PLURAL = /^(\p{L}{3,})(?<![isu])s$/u;
const POSSESSIVE = /^(.{3,})'s$/u;

/** "Sports" is a field's own name, and no plural. */
const singularOf = (word: string) =>
  disciplineNamed(word)?.label.toLowerCase() === word ? undefined : PLURAL.exec(word)?.[1];

const SHORT_FORMS = new Map(Object.entries({ saint: 'st', fort: 'ft', mount: 'mt' }));

/** "Goalkeeper" finds a GK, "Ernst & Young" EY, and "skiers" those who like skiing. */
export const otherNamesFor = (phrase: string): SearchTerm['standIns'] => {
  const names = [...usualNamesFor(phrase), employerNamed(phrase)?.name ?? []].flat();
  const pastime = pastimeNamed(phrase);
  const standIns: SearchTerm['standIns'] = [...new Set(names)].map((name) => ({
    word: usualWord(name),
    tiers: ['main', 'lesser'],
  }));
  if (pastime) standIns.push({ word: pastime, tiers: ['rest'] });
  return standIns.filter(({ word }) => word !== phrase);
};

/** "Mike" finds Michael, and "analysts" an analyst; but "Williams" does not find William. */
export const standInsFor = (word: string): SearchTerm['standIns'] => {
  // One letter is an initial: "John D" does not ask for the defense.
  const standIns = word.length > 1 ? otherNamesFor(word) : [];
  const [singular, short] = [singularOf(word), SHORT_FORMS.get(word)];
  if (nicknamesOf(word).length > 0)
    standIns.push({ word: nicknameWord(word), tiers: ['nickname'] });
  if (singular) standIns.push({ word: singular, tiers: ['main', 'lesser'] });
  if (short) standIns.push({ word: short, tiers: ['name', 'main', 'rest'] });
  return standIns;
};

/** A word as text. "Vice-president" also finds "Vice President", and "12" the jersey. */
export const readWord = (word: string): Partial<SearchTerm> => {
  const parts = partsOf(word);
  const hasParts = parts.length > 1 && parts.every((part) => part.length >= SHORTEST_PART);
  const owner = wordsOf(POSSESSIVE.exec(word)?.[1] ?? '');
  return {
    spellings: [wordsOf(word), hasParts ? parts : [], owner].filter((words) => words.length > 0),
    standIns: standInsFor(word),
    tags: /^\d{1,3}$/.test(word) ? [SEARCH_TAGS.jersey(word)] : [],
  };
};
