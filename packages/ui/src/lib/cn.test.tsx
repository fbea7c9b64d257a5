import { expect, test } from 'vitest';

import { cn } from './cn';

test.each([
  ['px-3 py-1', 'p-0', 'p-0'],
  ['p-5 sm:p-6', 'px-0', 'p-5 sm:p-6 px-0'],
  ['w-full max-w-lg', 'max-w-2xl', 'w-full max-w-2xl'],
  ['text-sm text-ink text-center', 'text-danger', 'text-sm text-center text-danger'],
  ['text-ink', 'text-link', 'text-ink text-link'],
  ['border border-ink', 'border-2 border-dashed', 'border-ink border-2 border-dashed'],
  ['text-danger', 'text-ellipsis', 'text-danger text-ellipsis'],
  ['shadow-hard', 'shadow-none', 'shadow-none'],
  ['text-sm', 'label-mono', 'label-mono'],
  ['block frame', 'flex flex-col', 'frame flex flex-col'],
  ['shrink-0 font-medium', 'shrink font-mono', 'font-medium shrink font-mono'],
])('"%s" then "%s"', (own, override, merged) => {
  expect(cn(own, override)).toBe(merged);
});
