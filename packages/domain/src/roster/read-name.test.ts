import fc from 'fast-check';
import { expect, it } from 'vitest';

import { nameParts, naturalName } from './person-name';
import { readName } from './read-name';
import { tidyText } from './tidy';

it.each([
  ['Ivy Quillby, RN', 'Ivy Quillby, RN'],
  ['Ada Tarnwick, Captain', 'Ada Tarnwick, Captain'],
  ['Gil Marrowgate, D.O.', 'Gil Marrowgate, D.O.'],
  ['Bea Corvane, CRNA, MS', 'Bea Corvane, CRNA, MS'],
  ['Walter Brindlow, Goalkeeper', 'Walter Brindlow, Goalkeeper'],
  ['Quillby, Ivy, RN', 'Ivy Quillby, RN'],
  ['van der Quill, Marybeth', 'Marybeth van der Quill'],
  ['Van Dorrin, TJ', 'TJ Van Dorrin'],
  ['Garcia Lopez, Ines', 'Ines Garcia Lopez'],
  ['GARCIA LOPEZ, ANA', 'ANA GARCIA LOPEZ'],
  ['Orrel, JD', 'JD Orrel'],
  ['Do, An', 'An Do'],
])('reads %s as %s, in a form and in a file', (typed, name) => {
  expect([tidyText('name', typed), readName(typed).name]).toEqual([name, name]);
});

it.each([
  ["Dunmarrow, Cole '61", { name: 'Cole Dunmarrow', classYear: 1961, seasons: null }],
  ['Cole Dunmarrow Jr. (Class of 1961)', { name: 'Cole Dunmarrow Jr.', classYear: 1961 }],
  ['Aldergate, Tom ..... 1974-75-76', { name: 'Tom Aldergate', seasons: '1974-75-76' }],
  ['12. Tom Aldergate, 1974, 75 Dayton', { seasons: '1974, 75', remark: 'Dayton' }],
  ['Tess Harrowby (née Pellworth) ’98', { name: 'Tess Harrowby', formerName: 'Pellworth' }],
  [`Tom Ek ${'.'.repeat(200)} Dayton 1974-75`, { seasons: '1974-75' }],
  ['Vey, Hal* 1950-51', { name: 'Hal Vey', remark: 'Marked *' }],
  ['Hal Korrigan †', { name: 'Hal Korrigan', isDeceased: true }],
  ['Hal Korrigan 1952', { name: 'Hal Korrigan 1952', seasons: null }],
  ['Garcia Lopez, Ines', { isOrderInDoubt: true }],
])('finds what else %s says', (typed, reading) => {
  expect(readName(typed)).toMatchObject(reading);
});

it('compares names without what follows them', () => {
  for (const typed of ['Ivy Quillby, RN', 'Ivy Quillby RN', 'Ivy Quillby, Captain', 'Quillby, Ivy'])
    expect(nameParts(typed)).toEqual(nameParts('Ivy Quillby'));
});

it('turns a name around once at most, and loses no word of it', () => {
  const word = fc.constantFrom(...'Ivy Tom van Quillby RN D.O. TJ Jr. Captain'.split(' '));
  const part = fc.array(word, { minLength: 1, maxLength: 3 }).map((words) => words.join(' '));
  const wordsOf = (name) => name.split(/[, ]+/).sort();
  fc.assert(
    fc.property(fc.array(part, { minLength: 1, maxLength: 4 }), (parts) => {
      const name = naturalName(parts.join(', '));
      expect(naturalName(name)).toBe(name);
      expect(wordsOf(name)).toEqual(wordsOf(parts.join(' ')));
    }),
  );
});
