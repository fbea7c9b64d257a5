import { readFileSync, readdirSync } from 'node:fs';

import { createTeam } from '@tests/support';
import { importCsv, previewCsv, rosterOf } from '@tests/support/roster';
import { expect, it } from 'vitest';

const FOLDER = new URL('fixtures/', import.meta.url);

const TESS = 'Tess Pellworth';
const COLE = 'Cole Dunmarrow Jr.';
const DENVER = { likelyLocation: 'Denver, CO', hometown: null };

/** For each file: its records in the file's order, and what the preview has to say. */
const SAMPLES = {
  'excel-utf8.csv': {
    records: [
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
  },
  'excel-windows.csv': {
    records: [
      { name: 'Renée Falkenroth', hometown: 'Montréal, Quebec' },
      { name: 'Seán O’Dorrin', hometown: 'Española, N.M.' },
      { name: 'Zoë Marchbank', classYear: 2006 },
    ],
  },
  'windows-apostrophe.csv': { records: [{ name: 'Ja’marr Tarnwick' }, { name: 'Miloš Corvane' }] },
  'title-above-header.csv': {
    records: [
      {
        name: 'Nell Astwick',
        classYear: 1987,
        jerseyNumber: '7',
        hometown: 'Oak Park, Ill.',
        highSchool: 'Fenwick',
      },
      { name: 'Omar Tellwright Jr.', classYear: 2002, jerseyNumber: '30/20', hometown: null },
    ],
  },
  'semicolons-split-name.csv': {
    records: [
      { name: 'Priya Vandersloot-Ames', classYear: 2011, stillAlive: true },
      { name: 'Hal Korrigan', classYear: 1952, stillAlive: false },
    ],
  },
  'website-roster.csv': {
    records: [
      { name: TESS, classYear: null, jerseyNumber: '4', height: `5'7"` },
      { name: COLE, classYear: null, height: null },
    ],
    warnings: [/^"Yr\." holds academic standing.*left out/],
  },
  'bad-rows.csv': {
    records: [{ name: 'Ada Wrenfield' }],
    errors: [
      'Row 3: "Name" is a required field.',
      'Row 4: Class Year "soon" must be a valid number or empty.',
    ],
  },
  'header-only.csv': { records: [], errors: ['CSV file is empty.'] },
  'advancement.csv': {
    records: [
      {
        name: 'Tess Harrowby',
        formerName: 'Pellworth',
        classYear: 1998,
        stillAlive: true,
        ...DENVER,
      },
      { name: COLE, stillAlive: false, likelyLocation: 'Naples, FL' },
    ],
  },
  'advancement-codes.csv': {
    records: [{ name: 'Tess Harrowby', formerName: 'Pellworth', classYear: 1998, ...DENVER }],
  },
  'deceased-date.csv': {
    records: [
      { name: 'Tess Harrowby', classYear: 1998, stillAlive: true },
      { name: 'Cole Dunmarrow', classYear: 1961, stillAlive: false },
    ],
  },
  'typed-years.csv': {
    records: [2019, 2011, 2004, null, null, null, 1998, 2015, 2009, null].map((classYear) => ({
      classYear,
    })),
    warnings: [/^Row 5: .*MBA/, /^Row 6: .*2019\/2020/, /^Row 7: .*Did not/, /^Row 11: .*Unknown/],
  },
  'google-contacts.csv': {
    records: [
      {
        name: TESS,
        email: 'tess.p@example.org',
        phone: '555-0100',
        knownCompanies: 'Brightmoor Health',
        ...DENVER,
      },
      { name: COLE, email: 'cole@example.org', notes: expect.stringContaining('cd@example.net') },
    ],
  },
  'form-questions.csv': {
    records: [
      {
        name: TESS,
        classYear: 1998,
        position: 'Setter',
        knownCompanies: 'Brightmoor Health',
        email: 'tess.p@example.org',
        ...DENVER,
      },
      { name: 'Ivy Quillby', classYear: 2011, position: 'Libero', likelyLocation: 'Austin, TX' },
    ],
  },
  'letterwinners.txt': {
    records: [
      { name: 'Tom Aldergate', shownYear: 1977 },
      { name: 'Ben Ashgrove', shownYear: 1982 },
      { name: 'Sam Bellwick', shownYear: 1992 },
    ],
    warnings: [/^Row 1: "ALL-TIME LETTERWINNERS".*left out/],
  },
  'mailing-list.csv': {
    records: [
      {
        name: TESS,
        classYear: 1998,
        email: 'tess.p@example.org',
        hometown: null,
        likelyLocation: null,
      },
      { name: 'Ivy Quillby', classYear: 2011 },
    ],
    errors: ['Row 4: "Name" is a required field.'],
  },
  'titles-and-addresses.csv': {
    records: [
      { name: TESS, classYear: 1998, email: 'tess.p@example.org' },
      { name: 'Cole Dunmarrow', classYear: 1961, email: 'cole@example.org' },
      { name: 'Ivy Quillby, RN', email: 'ivy@example.org' },
      { name: 'Ada Tarnwick, Captain', email: null },
      { name: 'Bea Corvane, DPT', email: 'bea@example.org' },
      { name: 'Gil Marrowgate, D.O.', email: null },
    ],
  },
  'players-and-staff.csv': {
    records: [
      { name: TESS, position: 'S', hometown: 'Dayton, Ohio' },
      { name: 'Ivy Quillby', position: 'L', hometown: 'Austin, Texas' },
      { name: 'Dale Marrowgate', notes: 'Title: Head Coach' },
    ],
    warnings: [/^Row 4: "Dale Marrowgate" is listed as "Head Coach"/],
  },
  'odd-jerseys.csv': {
    records: [{ jerseyNumber: null }, { jerseyNumber: '12' }, { jerseyNumber: '12' }],
    warnings: [/^Row 2: Jersey Number "#DIV\/0!"/],
  },
  'two-word-first-names.csv': {
    records: [
      { name: 'Mary Ann Kowalsky-Vey', shownYear: 1927 },
      { name: TESS, shownYear: 1930 },
      { name: 'John Paul Orrel', shownYear: 1996 },
    ],
  },
};

it.each(readdirSync(FOLDER))('reads %s with no help, and again without a change', async (name) => {
  const { records, errors = [], warnings = [] } = SAMPLES[name];
  const [team, content] = [await createTeam(), readFileSync(new URL(name, FOLDER))];
  const preview = await previewCsv(team, content);
  expect(preview.errors).toEqual(errors);
  expect(preview.warnings).toEqual(warnings.map((warning) => expect.stringMatching(warning)));
  expect(preview.items).toHaveLength(records.length);

  if (errors[0]) await expect(importCsv(team, content)).rejects.toThrow(errors[0]);
  expect(await rosterOf(team)).toEqual([]);
  if (records.length === 0) return;

  await importCsv(team, content, { skipsBadRows: true });
  const stored = await rosterOf(team);
  expect(
    preview.items.map((item) => stored.find((record) => record.name === item.name)),
  ).toMatchObject(records);
  expect((await previewCsv(team, content)).unchanged).toBe(records.length);
});
