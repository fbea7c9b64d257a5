import fc from 'fast-check';
import { expect, it } from 'vitest';

import { isOneSlipApart } from './keys';

const letters = fc.stringMatching(/^[a-c]{0,5}$/);

it('forgives one wrong, missing, extra or swapped letter anywhere, but not two', () => {
  fc.assert(
    fc.property(letters, letters, (start, end) => {
      const typedAs = (middle) => isOneSlipApart(start + middle + end, `${start}xy${end}`);
      expect(['xz', 'x', 'xzy', 'yx'].map(typedAs)).toEqual([true, true, true, true]);
      expect(['zz', '', 'zxyz', 'yz'].map(typedAs)).toEqual([false, false, false, false]);
    }),
  );
});
