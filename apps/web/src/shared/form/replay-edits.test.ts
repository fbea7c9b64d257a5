import fc from 'fast-check';
import { expect, it } from 'vitest';

import { replayEdits } from './replay-edits';

const text = fc.constantFrom('', 'a', 'b');
const values = fc.record({
  major: text,
  links: fc.array(text, { maxLength: 2 }),
  place: fc.record({ text, placeId: fc.constantFrom(null, 1) }),
});

it('restores the whole draft when nothing was saved since', () => {
  fc.assert(
    fc.property(values, values, (base, edited) => {
      expect(replayEdits(base, base, edited)).toEqual(edited);
    }),
  );
});

it('keeps every edit whole, and takes the rest from what was saved since', () => {
  fc.assert(
    fc.property(values, values, values, (saved, base, edited) => {
      const winner = JSON.stringify(edited.place) === JSON.stringify(base.place) ? saved : edited;
      expect(replayEdits(saved, base, edited).place).toEqual(winner.place);
    }),
  );
});
