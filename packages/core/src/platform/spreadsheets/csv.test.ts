import { parse } from 'csv-parse/sync';
import fc from 'fast-check';
import { expect, it } from 'vitest';

import { toCsv, unescapeCell } from './csv';

const read = (csv) => parse(csv, { bom: true });

it('keeps formulas as text, and leaves other cells alone', () => {
  const cells = ['=1+1', '-5', '@SUM(A1)', ' +1', "'=1", "'98", 'José "Pepe", Jr.', 7, null];
  expect(read(toCsv([cells]))).toEqual([
    ["'=1+1", "'-5", "'@SUM(A1)", "' +1", "''=1", "'98", 'José "Pepe", Jr.', '7', ''],
  ]);
});

it('gives back any table exactly, with no cell that starts a formula', () => {
  const cell = fc.string({ unit: fc.constantFrom(...`'=+-@＝\t\r\n ",;aé0`.split('')) });
  fc.assert(
    fc.property(fc.array(fc.tuple(cell, cell), { minLength: 1 }), (rows) => {
      const written = read(toCsv(rows));
      expect(written.flat().filter((text) => /^[=+\-@＝\t\r]/.test(text))).toEqual([]);
      expect(written.map((row) => row.map(unescapeCell))).toEqual(rows);
    }),
  );
});
