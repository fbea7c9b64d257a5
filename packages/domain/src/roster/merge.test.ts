import fc from 'fast-check';
import { expect, it } from 'vitest';

import { ROSTER_TEXT_FIELDS } from './columns';
import { mergeEntries } from './merge';

const entry = fc.record({
  ...Object.fromEntries(
    ROSTER_TEXT_FIELDS.map((field) => [field, fc.option(fc.stringMatching(/^[a-z]{1,8}$/))]),
  ),
  name: fc.stringMatching(/^[a-z]{1,8}$/),
  classYear: fc.option(fc.integer({ min: 1950, max: 2020 })),
  stillAlive: fc.boolean(),
  isJoined: fc.boolean(),
});

it('keeps every value of both records, in its field or in the notes', () => {
  fc.assert(
    fc.property(entry, entry, (kept, other) => {
      const merged = mergeEntries(kept, other);
      for (const field of [...ROSTER_TEXT_FIELDS, 'classYear']) {
        if (field !== 'notes') expect(merged[field]).toBe(kept[field] ?? other[field]);
        for (const value of [kept[field], other[field]]) {
          if (value !== null && value !== merged[field]) expect(merged.notes).toContain(`${value}`);
        }
      }
    }),
  );
});
