import { readFileSync } from 'node:fs';

import fc from 'fast-check';
import iconv from 'iconv-lite';
import { describe, expect, it } from 'vitest';

import { ROSTER_TEXT_FIELDS, rosterEntrySchema } from '@alumni/domain/roster';

import { CSV_HEADER, csvRows } from '../roster-csv';
import { readRosterFile } from './read-roster-file';

const read = (content) => readRosterFile(Buffer.from(content));
const fixture = (name) => read(readFileSync(new URL(`../fixtures/${name}.csv`, import.meta.url)));

describe('rosters as people save them', () => {
  it.each([
    [
      'excel-utf8',
      [
        {
          name: 'José Ibarreche',
          email: 'jose@example.test',
          classYear: 1998,
          jerseyNumber: '00',
          awards: '"MVP"\nCaptain',
        },
        { name: 'Dara O’Quill', classYear: 2030, jerseyNumber: '0', stillAlive: true },
        { name: 'Walt Brindlow', jerseyNumber: '12, 44', stillAlive: false },
      ],
    ],
    [
      'excel-windows',
      [
        { name: 'Renée Falkenroth', hometown: 'Montréal, Quebec' },
        { name: 'Seán O’Dorrin', hometown: 'Española, N.M.' },
        { name: 'Zoë Marchbank', classYear: 2006 },
      ],
    ],
    [
      'title-above-header',
      [
        { classYear: 1987, jerseyNumber: '7', hometown: 'Oak Park, Ill.', highSchool: 'Fenwick' },
        { name: 'Omar Tellwright Jr.', classYear: 2002, jerseyNumber: '30/20', hometown: null },
      ],
    ],
    [
      'semicolons-split-name',
      [
        { name: 'Priya Vandersloot-Ames', classYear: 2011, stillAlive: true },
        { name: 'Hal Korrigan', classYear: 1952, stillAlive: false },
      ],
    ],
    [
      'website-roster',
      [
        { name: 'Tess Pellworth', classYear: null, jerseyNumber: '4', height: `5'7"` },
        { name: 'Cole Dunmarrow Jr.', classYear: null, height: null },
      ],
    ],
  ])('%s', async (name, entries) => {
    expect(await fixture(name)).toMatchObject({ entries, errors: [] });
  });

  it('says which columns were used and which left out', async () => {
    const { columns, warnings } = await fixture('website-roster');
    expect(columns.used).toContainEqual({ heading: 'No.', readAs: 'Jersey Number' });
    expect(columns.leftOut).toEqual(['Column A (no heading)', 'Yr.']);
    expect(warnings).toEqual([expect.stringMatching(/"Yr\." holds academic standing.*left out/)]);
  });

  const TEXT = 'Name,Class Year\nJosé Muñoz,1998\nÅsa Ek,02\n';
  it.each([
    ['Unicode text', iconv.encode(TEXT.replaceAll(',', '\t'), 'utf16')],
    ['tab-delimited text', iconv.encode(TEXT.replaceAll(',', '\t'), 'win1252')],
    ['old Mac line ends', TEXT.replaceAll('\n', '\r')],
    ['a sep line', `sep=;\r\n${TEXT.replaceAll(',', ';')}`],
    ['a header on every page', TEXT.replace('Åsa', 'Name,Class Year\n\nÅsa')],
    ['rows of marks alone', `~~~\n${TEXT}=====,=====\n`],
    ['a numbered blank row', 'Line,Name,Class Year\n1,José Muñoz,1998\n2,,\n3,Åsa Ek,02'],
    ['a year that lost its zero', TEXT.replace('02', '2')],
    ['spaces and quotes', TEXT.replace('1998', ' "1998"').replace('Name', ' name ')],
    ['a "Year" column of years', TEXT.replace('Class Year', 'Year')],
  ])('reads %s', async (_, content) => {
    expect(await read(content)).toEqual(
      expect.objectContaining({ entries: (await read(TEXT)).entries, errors: [] }),
    );
  });

  it('finds an accent far into a Windows file', async () => {
    const text = `Name,Awards\n${`Al Ek,${'x'.repeat(300)}\n`.repeat(1000)}José Muñoz,\n`;
    expect((await read(iconv.encode(text, 'win1252'))).entries.at(-1).name).toBe('José Muñoz');
  });

  it('reads a Deceased column the other way round, and joins a town to its state', async () => {
    const { entries } = await read('Player,Deceased,City,State\nAl Ek,x,Ames,IA\nBo Ek,,Ames,\n');
    expect(entries).toMatchObject([
      { stillAlive: false, hometown: 'Ames, IA' },
      { stillAlive: true, hometown: 'Ames' },
    ]);
  });

  it('points out what it keeps but doubts', async () => {
    const { entries, warnings } = await read(
      'Name,Ht,Still Alive\nAl Ek,11-May,maybe\nal ek,,\nTotal: 2,,\n',
    );
    expect(entries).toHaveLength(3);
    expect(warnings.join('\n')).toMatch(
      /Row 2: "maybe".*\nRow 2: Height "11-May".*\nRow 3: .* as row 2.*\nRow 4: "Total: 2"/,
    );
  });
});

describe('files that cannot be imported', () => {
  it('lists every bad row as a spreadsheet numbers it', async () => {
    expect((await fixture('bad-rows')).errors).toEqual([
      'Row 3: "Name" is a required field.',
      'Row 4: Class Year "soon" must be a valid number or empty.',
    ]);
    const { errors } = await read('Title\n\nName,Awards,Class Year\nAl,"a\nb",\n\n,,\n,x,1850\n');
    expect(errors).toEqual([
      'Row 7: "Name" is a required field.',
      expect.stringMatching(/^Row 7: Class Year "1850" must be from 1900/),
    ]);
  });

  it('calls a file with no rows empty', async () => {
    for (const file of [fixture('header-only'), read(''), read('\uFEFF\r\n,,\r\n')])
      expect((await file).errors).toEqual(['CSV file is empty.']);
  });

  it.each([
    ['an .xlsx', Buffer.from(`504b0304140006000800${'00a7'.repeat(40)}`, 'hex'), /Save As.*CSV/],
    ['an .xls', Buffer.from(`d0cf11e0a1b11ae1${'00'.repeat(40)}`, 'hex'), /workbook.*Save As/],
    ['no names', 'Email,Year\na@example.test,1998\n', /No "Name" column/],
    ['an open quote', 'Name,Major\nAl,Art\nBo,"Law\nCy,Art\n', /^Row 3: A quotation mark/],
    ['a quote over rows', 'Name,Major\n"Al,Art\nBo",Law\n', /^Row 2: A quotation mark/],
    ['a split cell', 'Name,Hometown\nAl,Ames, IA\n', /^Row 2: "IA" has no heading/],
    ['a long cell', `Name\n${'a'.repeat(151)}\n`, /^Row 2: Name must be 150 characters/],
  ])('names the cause for %s', async (_, content, cause) => {
    expect((await read(content)).errors).toEqual([expect.stringMatching(cause)]);
  });

  it('refuses more than 50,000 rows', async () => {
    await expect(read(`Name\n${'Al\n'.repeat(50_001)}`)).rejects.toMatchObject({
      code: 'too_large',
      message: expect.stringContaining('50,000 rows'),
    });
  });
});

it('reads an export back as the same records', async () => {
  const piece = fc.constantFrom(...`- 5 =1+1 @ ' " , ; | é Jr. Name 7.0 /`.split(' '), ' ', '\n');
  const text = fc.oneof(fc.string({ unit: piece }), fc.string({ unit: 'binary' }));
  const entry = fc
    .record({
      ...Object.fromEntries(ROSTER_TEXT_FIELDS.map((field) => [field, text])),
      email: fc.constantFrom('', 'Al@example.test', '-al@example.test'),
      linkedinUrl: fc.constantFrom('', 'linkedin.com/in/é,x'),
      classYear: fc.option(fc.integer({ min: 1900, max: 2030 })),
      stillAlive: fc.boolean(),
      isJoined: fc.boolean(),
    })
    .map((typed) => ({ ...rosterEntrySchema.safeParse(typed).data, isJoined: typed.isJoined }))
    .filter(({ name }) => name);

  await fc.assert(
    fc.asyncProperty(fc.array(entry, { minLength: 1, maxLength: 5 }), async (entries) => {
      expect(await read(CSV_HEADER + csvRows(entries))).toMatchObject({ entries, errors: [] });
    }),
    { numRuns: 200 },
  );
});
