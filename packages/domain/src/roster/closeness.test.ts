import { expect, it } from 'vitest';

import { CLOSENESS, closeness, namesOf } from '.';

it.each([
  ['Peggy Whitcomb', 1975, 'sameName'],
  ['Peggy Whitcomb-Hale', 1975, 'surnameAndInitial'],
  ['Peggy Hale', 1974, 'halfTheName'],
  ['Susan Whitcomb', 1975, 'none'],
  ['Margaret Whitcomb', 2004, 'none'],
] as const)("rates %s of %i against Margaret Whitcomb '74 as %s", (name, year, rating) => {
  const record = { names: namesOf('Margaret Whitcomb', null), year: 1974 };
  expect(closeness({ names: namesOf(name, null), year }, record)).toBe(CLOSENESS[rating]);
});
