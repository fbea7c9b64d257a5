import { buffer } from 'node:stream/consumers';

import fc from 'fast-check';
import iconv from 'iconv-lite';
import { readSheet } from 'read-excel-file/node';
import { describe, expect, it } from 'vitest';
import writeWorkbook from 'write-excel-file/node';
import { ZipFile } from 'yazl';

import { EXPORT_HEADINGS, ROSTER_TEXT_FIELDS, rosterEntrySchema } from '@alumni/domain/roster';

import { toXlsx } from '../../../platform/spreadsheets';
import { CSV_HEADER, csvRows, exportCells } from '../../roster';
import { readRosterFile } from './read-roster-file';

const read = async (content, choices) => {
  const { table, rows, problems, failure } = await readRosterFile(Buffer.from(content), choices);
  const { errors, ...found } = problems.report();
  const entries = rows.map(({ entry }) => entry);
  return { ...table?.layout, ...found, entries, errors: failure ? [failure] : errors };
};

describe('rosters as people save them', () => {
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
    ['a total', `${TEXT}Total: 2,\n`],
    ['headings in Spanish', TEXT.replace('Name,Class Year', 'Nombre,Promoción')],
    ['no headings', 'José,Muñoz,1998\nÅsa,Ek,2002'],
    [
      'rows pasted from a page',
      'Our Name Is History\n\nPlayer\tClass\nJosé Muñoz\t1998\nÅsa Ek\t2002',
    ],
    ['a list with years after the names', "Muñoz, José '98\n• Åsa Ek (Class of 2002)"],
    ['a list with years above the names', 'Class of 1998\nJosé Muñoz\n\nClass of 2002\nÅsa Ek'],
  ])('reads %s', async (_, content) => {
    expect(await read(content)).toEqual(
      expect.objectContaining({ entries: (await read(TEXT)).entries, errors: [] }),
    );
  });

  it.each(['win1252', 'utf8'])('finds an accent far into a %s file', async (encoding) => {
    const text = `Name,Awards\n${`Al Ek,${'x'.repeat(300)}\n`.repeat(1000)}José Muñoz,\n`;
    expect((await read(iconv.encode(text, encoding))).entries.at(-1).name).toBe('José Muñoz');
  });

  it('decodes a file as the admin says it was saved', async () => {
    const saved = iconv.encode('Name\nLuís Orrel\n', 'macintosh');
    expect((await read(saved, { encoding: 'macintosh' })).entries[0].name).toBe('Luís Orrel');
  });

  it.each([
    ['City,State', 'Ames,IA', { likelyLocation: 'Ames, IA', hometown: null }],
    ['Lives in', 'Boston MA', { likelyLocation: 'Boston MA' }],
    ['Residence Hall', 'Maple', { likelyLocation: null }],
    ['City,State', ',IA', { likelyLocation: null }],
    ['Hometown,State', 'Ames,IA', { hometown: 'Ames, IA', likelyLocation: null }],
    [
      'Hometown,City,State',
      'Naperville,Denver,CO',
      { hometown: 'Naperville', likelyLocation: 'Denver, CO' },
    ],
    ['Hometown,State,ZIP', 'Naperville,CO,80202', { hometown: 'Naperville' }],
    [
      'Home Street,Home City,Home State',
      '1 Elm,Ames,IA',
      { hometown: null, likelyLocation: 'Ames, IA' },
    ],
    [
      'City 1,State 1,City 2,State 2',
      'Ames,,Denver,CO',
      { likelyLocation: 'Ames', notes: 'City 2: Denver' },
    ],
    ['Deceased', 'x', { stillAlive: false }],
    ['Date of Death', '2019', { stillAlive: false, notes: 'Date of Death: 2019' }],
    ['Deceased', '', { stillAlive: null }],
    ['Email,Spouse Email', ',jo@example.test', { email: null }],
    ['Email', 'al ek@example.test', { email: null, notes: 'Email: al ek@example.test' }],
    ['First Year,Last Year', '1994,1998', { seasons: '1994-1998' }],
    ['Ht,No.', '2-Jun,12-Jan', { height: '6-2', jerseyNumber: null }],
  ])('reads %s holding %s', async (headings, cells, entry) => {
    expect((await read(`Name,${headings}\nAl Ek,${cells}\n`)).entries).toMatchObject([entry]);
  });

  it('points out what it keeps but doubts', async () => {
    const { entries, warnings } = await read('Name,Ht,Still Alive\nAl Ek,11-May,maybe\nal ek,,\n');
    expect(entries).toHaveLength(2);
    expect(warnings.join('\n')).toMatch(
      /Row 2: "maybe".*\nRow 2: Height "11-May".*\nRow 3: .* as row 2/,
    );
  });

  it('doubts a cell that may hold two people, or the rows below it', async () => {
    const { warnings } = await read('Name,Major\n"Al Ek\nBo Ek",Art\nCy Ek,"Law\nDi Ek,Art"\n');
    expect(warnings.join('\n')).toMatch(/^Row 2: Name runs over.*\nRow 3: Major runs over/);
  });

  it('takes the header row, the columns and the corrections that the admin gives', async () => {
    const text = 'Name,Year\nA,B,C\n7,Al Ek,Kappa\n8,,\n9,Cy Ek,';
    const choices = { headerRow: 2, columns: { 0: 'jerseyNumber', 1: 'name', 2: 'notes' } };
    expect((await read(text, choices)).problems.items).toMatchObject([
      { row: 4, isError: true, cells: [{ column: 1, heading: 'B', text: '' }] },
    ]);
    expect(
      await read(text, { ...choices, edits: { 4: { 1: 'Bo Ek' } }, skipped: [5] }),
    ).toMatchObject({
      entries: [{ name: 'Al Ek', jerseyNumber: '7', notes: 'C: Kappa' }, { name: 'Bo Ek' }],
      errors: [],
    });
  });
});

/** A workbook whose only sheet holds this XML. */
const workbookOf = (sheetData) => {
  const zip = new ZipFile();
  const parts = {
    'xl/workbook.xml': '<workbook><sheet name="A" r:id="a"/></workbook>',
    'xl/_rels/workbook.xml.rels': '<r><Relationship Id="a" Type="worksheet" Target="/a.xml"/></r>',
    'a.xml': `<x:sheetData>${sheetData}</x:sheetData>`,
  };
  for (const [path, xml] of Object.entries(parts))
    zip.addBuffer(Buffer.from(xml), path, { compressionLevel: 1 });
  zip.end();
  return buffer(zip.outputStream);
};

describe('workbooks', () => {
  it('reads the sheet that lists people, or the chosen one, with its cells as they show', async () => {
    const date = (value, format) => ({ value: new Date(value), format });
    const workbook = await writeWorkbook([
      { sheet: 'Read Me', data: [['Kept by the office']] },
      {
        sheet: 'Women',
        data: [
          ['Name', 'Class', 'No.', 'Ht', 'Deceased'],
          [],
          ['Tess Pellworth', 1998, { value: 0, format: '00' }, date('2026-05-07', 'd-mmm'), false],
          ['Zoë <Z> & Ek', date('2009-05-15', 'mmm-yy'), 0, null, date('2019-03-04', 'yyyy')],
        ],
      },
      { sheet: 'Men', data: [['Name'], ['Hal Korrigan']] },
    ]).toBuffer();

    expect(await read(workbook)).toMatchObject({
      sheets: ['Read Me', 'Women', 'Men'],
      sheet: 'Women',
      entries: [
        {
          name: 'Tess Pellworth',
          classYear: 1998,
          jerseyNumber: '00',
          height: '5-7',
          stillAlive: true,
        },
        { name: 'Zoë <Z> & Ek', classYear: 2009, jerseyNumber: '0', stillAlive: false },
      ],
      warnings: [expect.stringMatching(/^Row 3: Height/)],
    });
    expect((await read(workbook, { sheet: 'Men' })).entries).toMatchObject([
      { name: 'Hal Korrigan' },
    ]);
  });

  it('reads text in runs, a formula and an error, however far down', async () => {
    const rows = `<row><c><is><t>Name</t></is></c><c t="str"><f>A9</f><v>Jersey</v></c></row>
      <row r="1048576"><c><is><r><t>Al </t></r><r><t>Ek</t></r><rPh><t>aru</t></rPh></is></c><c t="e"><v>#REF!</v></c></row>`;
    expect(await read(await workbookOf(rows))).toMatchObject({
      entries: [{ name: 'Al Ek', jerseyNumber: null }],
      warnings: [expect.stringMatching(/^Row 1048576: Jersey "#REF!"/)],
    });
  });

  it.each([
    ['100 MB', () => ' '.repeat(101 * 1024 * 1024)],
    ['1,000 columns', () => '<row><c r="XFD1"><v>1</v></c></row>'],
    ['5,000,000 cells', () => '<row><c r="ALL1"><v>1</v></c></row>'.repeat(5001)],
  ])('refuses one that unpacks past %s', async (limit, rows) => {
    await expect(read(await workbookOf(rows()))).rejects.toThrow(limit);
  });

  it('writes cells that another reader takes for text', async () => {
    const cells = ['00', '6-2', '=1+1', 'a\nb <&> _x0041_'];
    const workbook = await toXlsx({ name: 'Roster', headings: [...'ABCD'], batches: [[cells]] });
    expect(await readSheet(Buffer.from(workbook))).toEqual([[...'ABCD'], cells]);
  });
});

describe('files that cannot be imported', () => {
  it('lists every bad row as a spreadsheet numbers it', async () => {
    const { errors } = await read('Title\n\nName,Awards,Class Year\nAl,"a\nb",\n\n,,\n,x,1850\n');
    expect(errors).toEqual([
      'Row 7: "Name" is a required field.',
      expect.stringMatching(/^Row 7: Class Year "1850" must be from 1900/),
    ]);
  });

  it('calls a file with no rows empty', async () => {
    for (const file of [read(''), read('\uFEFF\r\n,,\r\n')])
      expect((await file).errors).toEqual(['CSV file is empty.']);
  });

  it.each([
    [
      'an .xlsx',
      Buffer.from(`504b0304140006000800${'00a7'.repeat(40)}`, 'hex'),
      /damaged.*save it again/,
    ],
    [
      'an .xls',
      Buffer.from(`d0cf11e0a1b11ae1${'00'.repeat(40)}`, 'hex'),
      /Save it as an Excel workbook/,
    ],
    ['no names', 'Email,Year\na@example.test,1998\n', /No column of names/],
    ['an open quote', 'Name,Major\nAl,Art\nBo,"Law\nCy,Art\n', /^Row 3: A quotation mark/],
    ['a quote over rows', 'Name,Major\n"Al,Art\nBo",Law\n', /^Row 2: A quotation mark/],
    [
      'a second table',
      'No.,Name\n4,Al Ek\nName,Title\nBo Ek,Coach',
      /^Row 4: .* headings in row 3/,
    ],
    ['a split cell', 'Name,Hometown\nAl,Ames, IA\n', /^Row 2: "IA" has no heading/],
    ['a long cell', `Name\n${'a'.repeat(151)}\n`, /^Row 2: Name must be 150 characters/],
  ])('names the cause for %s', async (_, content, cause) => {
    expect((await read(content)).errors).toEqual([expect.stringMatching(cause)]);
  });

  it('refuses a row of commas long before its end', async () => {
    await expect(read(`Name,Email\n${','.repeat(1024 * 1024)}`)).rejects.toThrow(
      '256 KB a row, and row 2',
    );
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
      const sheet = {
        name: 'A',
        headings: Object.values(EXPORT_HEADINGS),
        batches: [entries.map(exportCells)],
      };
      for (const file of [CSV_HEADER + csvRows(entries), await toXlsx(sheet)])
        expect(await read(file)).toMatchObject({ entries, errors: [] });
    }),
    { numRuns: 100 },
  );
});

it.each([
  ['Dec?', 'x', false, 0],
  ['Email', 'DECEASED', false, 1],
  ['Comments', 'Passed away in March 2021', false, 1],
  ['Gave', '(died 3/2/19)', false, 1],
  ['Comments', 'Husband died 2020', null, 1],
  ['Spouse', 'Deceased', null, 0],
])('reads a death from %s: %s', async (heading, cell, stillAlive, doubts) => {
  const { entries, warnings } = await read(`Name,Class,${heading}\nBo Ek,1961,${cell}`);
  expect([entries[0].stillAlive, warnings.length]).toEqual([stillAlive, doubts]);
});
