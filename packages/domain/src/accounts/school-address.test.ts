import { expect, it } from 'vitest';

import { needsLastingAddress } from './school-address';

it.each([
  ['jo@college.edu', 'student', 2027, '2027-01-06', true],
  ['jo@college.edu', 'student', 2028, '2027-01-06', false],
  ['jo@college.edu', 'student', 2028, '2027-09-01', true],
  ['jo@college.edu', 'alumni', 2027, '2028-02-01', true],
  ['jo@college.edu', 'alumni', 1998, '2027-01-06', false],
  ['jo@college.edu', 'coach', 2026, '2027-01-06', false],
  ['jo@edu.example', 'student', 2027, '2027-01-06', false],
] as const)('%s, %s of %i, on %s is asked: %s', (email, type, classYear, today, isAsked) =>
  expect(needsLastingAddress(email, { type, classYear }, new Date(today))).toBe(isAsked),
);
