import fc from 'fast-check';
import { expect, it } from 'vitest';

import { audienceOf, inviteFor, inviteKeyIn, inviteMessage } from './invite';

const TOKEN = 'K7QX2M9ZW4HB6TNC3RVD8FGJ5P';
const INVITE = { code: 'ABC234', link: `https://a.test/invite/${TOKEN}`, requiresApproval: false };

it.each([
  [' abc-234 ', { code: 'ABC234' }],
  [`${INVITE.link}.`, { token: TOKEN }],
  [inviteMessage('Rowing', inviteFor(INVITE, 'student')), { token: TOKEN }],
  ['a.test/invite/abc234', { code: 'ABC234' }],
  [`/join-team/profile?token=${TOKEN}&as=student`, { token: TOKEN }],
  ['http://127.0.0.1:3000/teams', undefined],
])('finds the invite in %j', (text, key) => expect(inviteKeyIn(text)).toEqual(key));

it('finds a link whatever punctuation a sentence puts around it', () => {
  const marks = fc.string({ unit: fc.constantFrom(...'.,;:!?)]>"”’ \n\u200b'.split('')) });
  fc.assert(
    fc.property(marks, marks, (before, after) => {
      expect(inviteKeyIn(before + INVITE.link + after)).toEqual({ token: TOKEN });
      expect(audienceOf(`student${after}`)).toBe('student');
    }),
    { seed: 17 },
  );
});
