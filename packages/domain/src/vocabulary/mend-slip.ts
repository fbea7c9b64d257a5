/** Among shorter words one slip makes another word: "baking", "framing". */
const SHORTEST = 7;
const SHORTEST_WITH_A_SWAP = 8;
/** Or "Champlain" would be a chaplain. */
const SHORTEST_WITH_ONE_MORE = 9;

/** A letter added or left out, or two swapped. A changed one is too often meant: "controlled". */
const isOneSlip = (typed: string, word: string) => {
  let at = 0;
  while (at < typed.length && typed[at] === word[at]) at++;
  const [rest, wanted] = [typed.slice(at), word.slice(at)];
  const swapped = rest.charAt(1) + rest.charAt(0) + rest.slice(2);
  return (
    (word.length >= SHORTEST_WITH_ONE_MORE && rest.slice(1) === wanted) ||
    rest === wanted.slice(1) ||
    (word.length >= SHORTEST_WITH_A_SWAP && swapped === wanted)
  );
};

const endsOf = (word: string) => word.charAt(0) + word.slice(-1);

/** Turns "buisness" into the known word that it misspells, and leaves any other word as it is. */
export const slipMender = (known: string[]) => {
  const byEnds = new Map<string, string[]>();
  for (const word of new Set(known)) {
    if (word.length >= SHORTEST)
      byEnds.set(endsOf(word), [...(byEnds.get(endsOf(word)) ?? []), word]);
  }
  return (typed: string): string => {
    const alike = typed.length >= SHORTEST ? (byEnds.get(endsOf(typed)) ?? []) : [];
    return alike.includes(typed) ? typed : (alike.find((word) => isOneSlip(typed, word)) ?? typed);
  };
};
