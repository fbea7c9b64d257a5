import fc from 'fast-check';
import { expect, it } from 'vitest';

import { sportOf } from './sports';
import { contrastRatio, readColor, teamPalette } from './team-color';
import { monogramOf } from './team-look';

it("agrees with WCAG's own figures", () => {
  expect(contrastRatio('#000000', '#ffffff')).toBeCloseTo(21);
  expect(contrastRatio('#ffffff', '#767676')).toBeCloseTo(4.54);
});

it('finds readable text for any team colour', () => {
  fc.assert(
    fc.property(fc.nat(0xffffff), (rgb) => {
      const { fill, text } = teamPalette(`#${rgb.toString(16).padStart(6, '0')}`);
      expect(contrastRatio(fill, text)).toBeGreaterThanOrEqual(4.5);
    }),
  );
});

it.each([
  [' #13509B ', '#13509b'],
  ['fc0', '#ffcc00'],
  ['#13509b;x', undefined],
])('reads the colour %j', (typed, color) => expect(readColor(typed)).toBe(color));

it.each([
  ["Men's Ice Hockey", 'IH'],
  ['Track and Field', 'TF'],
  ['The Team', 'TT'],
  ['🚣', ''],
])('makes a monogram of %s', (title, monogram) => expect(monogramOf(title)).toBe(monogram));

it('gives no shirt to rowers, or to a team that has chosen no sport', () => {
  expect(['rowing', null, 'constructor'].map((id) => sportOf(id).art)).toEqual([
    'oar',
    'shield',
    'shield',
  ]);
});
