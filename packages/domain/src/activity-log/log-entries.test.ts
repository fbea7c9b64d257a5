import fc from 'fast-check';
import { expect, it } from 'vitest';

import { describeLogEntry } from './log-entries';

const sentence = (entry) =>
  describeLogEntry({ actor: 'Dana', subject: null, detail: null, ...entry })
    .map(({ text }) => text)
    .join('');

it.each([
  [{ action: 'removed' }, 'Dana removed Former member'],
  [{ action: 'left', actor: null }, 'Former member left the team'],
  [{ action: 'changed-type', detail: 'coach' }, 'Dana is now listed as a coach'],
  [{ action: 'graduated-class', detail: '2026' }, 'Dana moved the class of 2026 to alumni'],
])('words %o', (entry, expected) => {
  expect(sentence(entry)).toBe(expected);
});

it('takes any name as it is, even one that looks like a placeholder', () => {
  const name = fc.oneof(fc.string(), fc.constantFrom('{subject}', '{actor}', '$&'));
  fc.assert(
    fc.property(name, name, (actor, subject) => {
      expect(sentence({ action: 'promoted', actor, subject })).toBe(
        `${actor} made ${subject} an admin`,
      );
    }),
  );
});
