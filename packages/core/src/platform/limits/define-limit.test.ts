import { expect, it } from 'vitest';

import { defineLimit } from '.';
import { DAY, HOUR } from '../time';

it.each([
  [HOUR, '60 minutes'],
  [DAY, '24 hours'],
])('words a wait of %i ms as %s', async (per, wait) => {
  const limit = defineLimit({ name: wait, allowed: 1, per });
  await limit.take('someone');
  await expect(limit.take('someone')).rejects.toThrow(`try again in ${wait}.`);
});
