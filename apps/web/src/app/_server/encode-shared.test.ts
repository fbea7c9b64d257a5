import fc from 'fast-check';
import { expect, it } from 'vitest';

import { encodeShared } from './encode-shared';

it('gives what JSON.stringify does, for items seen before too', () => {
  const items = fc.array(fc.record({ label: fc.string({ unit: 'grapheme' }) }));
  fc.assert(
    fc.property(items, fc.dictionary(fc.string(), fc.jsonValue()), (places, rest) => {
      for (const output of [
        rest,
        { gone: undefined, places, ...rest },
        { places: places.toReversed() },
      ])
        expect(encodeShared(output).toString()).toBe(JSON.stringify(output));
    }),
  );
});
