import { writeFileSync } from 'node:fs';
import path from 'node:path';

import { expect, it } from 'vitest';

import { parseSettings } from '.';

const fileHolding = (text) => {
  const file = path.join(process.env.DATA_DIR, 'testimonials.json');
  writeFileSync(file, text);
  return file;
};

it('takes a blank setting as unset, and tidies the others', () => {
  expect(
    parseSettings({
      PORT: ' ',
      APP_URL: 'https://Alumni.example.org/',
      OPERATOR_EMAILS: 'A@x.test, b@x.test',
      MAP_TILE_URL: 'off',
    }),
  ).toMatchObject({
    port: 3000,
    appUrl: 'https://alumni.example.org',
    operatorEmails: ['a@x.test', 'b@x.test'],
    mapTileUrl: null,
    testimonials: [],
  });
});

it.each([
  ['PORT', 'eighty'],
  ['APP_URL', 'alumni.example.org'],
  ['APP_URL', 'https://example.org/alumni'],
  ['TRUSTED_PROXIES', '10.0.0.0/40'],
  ['MAP_TILE_URL', 'https://{s}.example.org/{z}/{x}/{y}.png'],
  ['SESSION_SECRET', 'short'],
  ['INTRO_VIDEO_FILE', 'missing.mp4'],
])('names %s in one sentence when it is %s', (name, value) => {
  expect(() => parseSettings({ [name]: value })).toThrow(new RegExp(`^${name} must [^\n]+\\.$`));
});

it('reads testimonials as Notepad saves them, and gives the format when they are not a list', () => {
  const testimonials = [{ quote: 'A test quote.', name: 'A test name' }];
  expect(
    parseSettings({ TESTIMONIALS_FILE: fileHolding(`\uFEFF${JSON.stringify(testimonials)}\r\n`) }),
  ).toMatchObject({ testimonials });
  expect(() => parseSettings({ TESTIMONIALS_FILE: fileHolding('A test quote.') })).toThrow(
    /must hold a JSON list.*SyntaxError/,
  );
});
