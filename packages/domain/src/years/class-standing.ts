const JULY = 6;

/** How many years after this year's seniors each of them graduates. */
const STANDINGS: [RegExp, number[]][] = [
  [/^seniors$/, [0]],
  [/^juniors$/, [1]],
  [/^sophomores?$/, [2]],
  [/^(freshm[ae]n|first[ -]years)$/, [3]],
  [/^(recent|young) (grads?|graduates?|alumni|alums?)$/, [-5, -4, -3, -2, -1]],
];

/** The class years that "sophomores" or "recent grads" means today; none for any other text. */
export const classesCalled = (text: string): number[] => {
  const [, offsets = []] = STANDINGS.find(([pattern]) => pattern.test(text)) ?? [];
  const now = new Date();
  return offsets.map((offset) => now.getFullYear() + Number(now.getMonth() >= JULY) + offset);
};
