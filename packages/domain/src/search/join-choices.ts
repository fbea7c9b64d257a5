import type { SearchTerm } from './search-term';

const conceptAsStandIn = ({ concept }: SearchTerm): SearchTerm['standIns'] =>
  concept ? [{ word: concept.word, tiers: ['main', 'lesser', 'rest'] }] : [];

/** One term that either meets. Only a term's first spelling is ranked, so the other's stands in too. */
const either = (first: SearchTerm, or: SearchTerm, second: SearchTerm): SearchTerm => {
  const [word, ...more] = second.spellings[0] ?? [];
  const asWord: SearchTerm['standIns'] =
    word && more.length === 0 ? [{ word, tiers: ['name', 'main', 'lesser', 'rest'] }] : [];
  return {
    ...first,
    at: [...first.at, ...or.at, ...second.at],
    spellings: [...first.spellings, ...second.spellings],
    within: first.within === second.within ? first.within : 'word',
    standIns: [...first.standIns, ...second.standIns, ...asWord, ...conceptAsStandIn(second)],
    tags: [...first.tags, ...second.tags],
    lesserTags: [...first.lesserTags, ...second.lesserTags],
  };
};

const isChoice = ({ chip, isFiller }: SearchTerm) => !chip && !isFiller;

/** Joins "finance or consulting", but not "Portland, OR finance". A filter takes no second choice. */
export const joinChoices = (terms: SearchTerm[], pieces: string[]) => {
  const isOr = ({ at: [at = 0] }: SearchTerm) =>
    pieces[at] === 'or' && !pieces[at - 1]?.endsWith(',');
  const joined: SearchTerm[] = [];
  for (const next of terms) {
    const [first, or] = [joined.at(-2), joined.at(-1)];
    if (first && or && isOr(or) && isChoice(first) && isChoice(next))
      joined.splice(-2, 2, either(first, or, next));
    else if (first?.chip && or && isOr(or)) joined.splice(-1, 1, { ...or, isFiller: true }, next);
    else joined.push(next);
  }
  return joined;
};
