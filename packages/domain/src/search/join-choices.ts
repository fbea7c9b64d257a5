import type { PlaceReader } from './read-phrase';
import type { SearchTerm } from './search-term';

const conceptAsStandIn = ({ concept }: SearchTerm): SearchTerm['standIns'] =>
  concept ? [{ word: concept.word, tiers: ['main', 'lesser', 'rest'] }] : [];

/** One term that either meets. Only a term's first spelling is ranked, so the other's stands in too. */
const either = (first: SearchTerm, or: SearchTerm, second: SearchTerm, typed: string[]) => {
  const [word, ...more] = second.spellings[0] ?? [];
  const asWord: SearchTerm['standIns'] =
    word && more.length === 0 && !second.chip
      ? [{ word, tiers: ['name', 'main', 'lesser', 'rest'] }]
      : [];
  const label = ({ chip, at }: SearchTerm) => chip ?? at.map((index) => typed[index]).join(' ');
  // A filter's own word counts only as a name, and must not be let loose on all the text.
  const worded = [first, second].filter(({ facts }) => facts.length === 0);
  return {
    ...first,
    at: [...first.at, ...or.at, ...second.at],
    spellings: worded.flatMap(({ spellings }) => spellings),
    within: first.within === second.within ? first.within : 'word',
    standIns: [...first.standIns, ...second.standIns, ...asWord, ...conceptAsStandIn(second)],
    tags: [...first.tags, ...second.tags],
    lesserTags: [...first.lesserTags, ...second.lesserTags],
    facts: [...first.facts, ...second.facts],
    chip: (first.chip ?? second.chip) && `${label(first)} or ${label(second)}`,
  } satisfies SearchTerm;
};

/** Joins "finance or consulting" and "alumni or coaches", but not "Bend OR 1998" or "Dana Or 1998". */
export const joinChoices = (terms: SearchTerm[], typed: string[], readPlace?: PlaceReader) => {
  const isOr = ({ at: [at = 0] }: SearchTerm) => {
    const isInOregon = (words: number) =>
      readPlace?.(`${typed.slice(Math.max(at - words, 0), at).join(' ')}, OR`, {
        largeOnly: false,
      });
    if (typed[at - 1]?.endsWith(',')) return false;
    return typed[at] === 'or' || (typed[at] === 'OR' && ![1, 2].some(isInOregon));
  };
  const joined: SearchTerm[] = [];
  for (const next of terms) {
    const [first, or] = [joined.at(-2), joined.at(-1)];
    if (!first || first.isFiller || !or || !isOr(or)) joined.push(next);
    // The "in" of "finance or in law".
    else if (next.isFiller) joined.splice(-1, 1, { ...or, at: [...or.at, ...next.at] });
    else joined.splice(-2, 2, either(first, or, next, typed));
  }
  return joined;
};
