import { afterEach, expect, it, vi } from 'vitest';

import { classesCalled } from '.';

afterEach(() => vi.useRealTimers());

it.each([
  ['2027-01-15', 'seniors', [2027]],
  ['2027-09-15', 'seniors', [2028]],
  ['2027-01-15', 'freshmen', [2030]],
  ['2027-01-15', 'recent grads', [2022, 2023, 2024, 2025, 2026]],
  ['2027-01-15', 'senior', []],
])('on %s, reads %s', (today, text, classes) => {
  vi.setSystemTime(today);
  expect(classesCalled(text)).toEqual(classes);
});
