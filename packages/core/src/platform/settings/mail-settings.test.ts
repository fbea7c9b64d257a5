import { expect, it } from 'vitest';

import { parseSettings } from './parse-settings';

it.each([
  ['a@x.org', ''],
  ['State Alumni, Inc. <a@x.org>', 'State Alumni, Inc.'],
  ['"Alumni @ State" <a@x.org>', 'Alumni @ State'],
])('reads the sender %s', (MAIL_FROM, name) => {
  expect(parseSettings({ MAIL_FROM }).mailFrom).toEqual({ name, address: 'a@x.org' });
});

it.each([
  'Alumni @ State <a@x.org>',
  '"Alumni <a@x.org>"',
  "'Alumni <a@x.org>'",
  '"a@x.org"',
  'a@x.org, b@x.org',
  'Alumni a@x.org',
  'Alumni\nBcc: b <a@x.org>',
])('refuses the sender %j at the start', (MAIL_FROM) => {
  expect(() => parseSettings({ MAIL_FROM })).toThrow('MAIL_FROM must be one address');
});

it.each(['0', '1.5', 'many'])('refuses the pace %s', (MAIL_PER_MINUTE) => {
  expect(() => parseSettings({ MAIL_PER_MINUTE })).toThrow('MAIL_PER_MINUTE must be');
});
