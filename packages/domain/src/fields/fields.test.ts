import fc from 'fast-check';
import { expect, it } from 'vitest';

import {
  cleanLine,
  optionalLink,
  optionalPhone,
  optionalStudentClassYear,
  requiredEmail,
  requiredText,
} from '.';
import { nameSchema } from '../accounts';
import { fullName } from '../members';
import { fold } from '../text';
import { latestClassYear } from '../years';

const faultOf = (schema, typed) => schema.safeParse(typed).error?.issues[0].message;

const invisibles = fc
  .array(fc.constantFrom(...'\u200B\u200C\u200D\u2060\uFEFF\u00AD\u200E\u202E\u3164\uFE0F'), {
    minLength: 1,
  })
  .map((characters) => characters.join(''));

it('drops zero-width characters wherever they were pasted', () => {
  fc.assert(
    fc.property(invisibles, fc.nat(14), (unseen, at) => {
      const spoil = (text) => text.slice(0, at) + unseen + text.slice(at);
      expect(requiredEmail.parse(spoil('jo@example.org'))).toBe('jo@example.org');
      expect(cleanLine(spoil('Zoë Müller-Ng'))).toBe('Zoë Müller-Ng');
      expect(fold(spoil('Whitcomb'))).toBe('whitcomb');
      expect(faultOf(requiredText('Message is required', 50), ` ${unseen} `)).toBe(
        'Message is required',
      );
    }),
  );
});

it.each([
  ['a family', '👨\u200D👩\u200D👧'],
  ['a rower', '🚣🏽\u200D♀\uFE0F'],
  ['a rainbow flag', '🏳\uFE0F\u200D🌈'],
  ['a keycap', '1\uFE0F\u20E3'],
  ["Scotland's flag", '🏴\u{E0067}\u{E0062}\u{E0073}\u{E0063}\u{E0074}\u{E007F}'],
  ['a Persian name', 'علی\u200Cرضا'],
  ['a Sinhala word', 'ශ්\u200Dරී'],
])('keeps what %s needs', (_, text) => {
  expect(cleanLine(text)).toBe(text);
});

it.each([
  ['Jo@Müllerhaus.example', 'jo@xn--mllerhaus-q9a.example'],
  ['jo@xn--mllerhaus-q9a.example', 'jo@xn--mllerhaus-q9a.example'],
  ['josé@пример.рф', 'josé@xn--e1afmkfd.xn--p1ai'],
  ['o’quill+team@example.org', "o'quill+team@example.org"],
])('reads the address %s', (typed, address) => {
  expect(requiredEmail.parse(typed)).toBe(address);
});

it.each([
  'jo@',
  'jo@example',
  'j..o@example.org',
  'a@b.org, c@d.org',
  'jo@ü.example/x',
  '<jo@example.org>',
])('refuses the address %s', (typed) => {
  expect(faultOf(requiredEmail, typed)).toBe('Please enter a valid email address');
});

it('never takes a handle for a site', () => {
  const link = optionalLink('Link', 'instagram.com');
  expect(faultOf(link, '@zoe.obrien')).toBe(
    'Link needs the site as well, such as instagram.com/zoe.obrien',
  );
  expect(faultOf(link, 'https://@zoe.obrien')).toContain('must be a web address');
  expect(link.parse('tiktok.com/@zoe.obrien')).toBe('https://tiktok.com/@zoe.obrien');
});

it('takes a one-word name', () => {
  expect(fullName(nameSchema.parse({ firstName: 'Wayan', lastName: '' }))).toBe('Wayan');
});

it("never reads a student's two digits as the last century", () => {
  const twoDigits = (year) => String(year).slice(2);
  const latest = latestClassYear();
  expect(optionalStudentClassYear.parse(twoDigits(latest))).toBe(latest);
  expect(faultOf(optionalStudentClassYear, twoDigits(latest + 1))).toContain(
    `That reads as ${latest - 99}`,
  );
});

it.each([
  ['(312) 555-0142', true],
  ['+44 20 7946 0958', true],
  ['312.555.0142 ext. 7', true],
  ['555', false],
  ['call me', false],
])('judges the phone number %s', (typed, isNumber) => {
  expect(optionalPhone.safeParse(typed).success).toBe(isNumber);
});
