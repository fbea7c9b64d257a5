import fc from 'fast-check';
import { expect, it } from 'vitest';

import { readPastedPeople, splitName } from '.';

const ADA = { name: 'Ada Wren', email: 'ada@example.test', classYear: null };

it.each([
  ['Ada Wren <Ada@Example.test>', [ADA]],
  ['Ada Wren, ada@example.test', [ADA]],
  ['Ada,Wren,ada@example.test', [ADA]],
  ['Wren, Ada, ada@example.test', [ADA]],
  [
    'Wren\tAda\tada@example.test\nWhitcomb\tMargaret\tmw@example.test',
    [ADA, { name: 'Margaret Whitcomb', email: 'mw@example.test', classYear: null }],
  ],
  [
    'Ada Wren\tGoalkeeper\tada@example.test\nIvy Quillby\tWing\tivy@example.test',
    [ADA, { name: 'Ivy Quillby', email: 'ivy@example.test', classYear: null }],
  ],
  ['ada@example.test - Ada Wren', [ADA]],
  ['Ada\tWren\t1998\tmailto:ada@example.test', [{ ...ADA, classYear: 1998 }]],
  ["Ada Wren '74, ada@example.test", [{ ...ADA, classYear: 1974 }]],
  [
    '"Wren, Ada" <ada@example.test>; José O’Quill <jo@example.test>',
    [ADA, { name: 'José O’Quill', email: 'jo@example.test', classYear: null }],
  ],
])('reads %s', (text, people) => expect(readPastedPeople(text)).toEqual({ people, unread: [] }));

it.each([
  'Ada Wren - ada@example.test - 612-555-2010',
  'Ada Wren (612) 555-1998 ada@example.test',
  '12. Ada Wren ada@example.test',
  '#12 Ada Wren ada@example.test',
  '12\tAda Wren\tada@example.test',
  '• Ada Wren – ada@example.test',
  'Ada Wren: ada@example.test.',
  'Ada Wren (ada@example.test)',
  'To: Ada Wren <ada@example.test>',
  "'Ada Wren' <ada@example.test>",
  'Ada Wren, ada@example.test, Denver',
  'Ada\tWren\tada@example.test\tDenver',
  'Ada Wren ada@example.test or wren@work.test',
])('finds only the name and the address in %s', (text) =>
  expect(readPastedPeople(text)).toEqual({ people: [ADA], unread: [] }),
);

it('takes no number off the front of an address', () =>
  expect(readPastedPeople('23.ada@example.test Ada Wren').people).toEqual([
    { ...ADA, email: '23.ada@example.test' },
  ]));

it.each([
  ['Mary Ann\tWren', 'Mary Ann Wren'],
  ['John Wren 3rd', 'John Wren 3rd'],
  ['van der Quill\tMargaret', 'Margaret van der Quill'],
  ['Ada Wren (goalie)', 'Ada Wren (goalie)'],
])('keeps all of %s', (text, name) =>
  expect(readPastedPeople(`${text}\t${ADA.email}`).people).toEqual([{ ...ADA, name }]),
);

it('shows the lines it cannot read, and keeps the others', () => {
  const unread = [
    'Name\tEmail',
    'lone@example.test',
    'N/A <na@example.test>',
    'Tom <tom@>',
    'A\tB\tGoalie\tab@example.test',
  ];
  expect(readPastedPeople([...unread, '', 'Ada Wren ada@example.test'].join('\r\n'))).toEqual({
    people: [ADA],
    unread,
  });
});

it('accounts for every line, whatever is pasted', () => {
  const piece = fc.constantFrom(
    'Ada',
    ' ',
    '\t',
    ',',
    ';',
    '<',
    '>',
    '"',
    '@',
    'a@example.test',
    '98',
  );
  fc.assert(
    fc.property(fc.string({ unit: piece }), (line) => {
      const { people, unread } = readPastedPeople(line);
      expect(people.length + unread.length > 0).toBe(line.trim() !== '');
    }),
  );
});

it.each([
  ['Dr. Margaret "Peg" Whitcomb', 'Margaret', 'Whitcomb'],
  ['Mary Beth van der Quill', 'Mary Beth', 'van der Quill'],
  ['Cole Dunmarrow, Jr.', 'Cole', 'Dunmarrow Jr.'],
  ['Ivy (Pellworth) Quillby, RN', 'Ivy', 'Quillby'],
  ['Van Tarnwick', 'Van', 'Tarnwick'],
  ['Sukarno', 'Sukarno', ''],
  ['Margaret A. Whitcomb', 'Margaret', 'Whitcomb'],
  ['J. Robert Orrel', 'J. Robert', 'Orrel'],
  ['SIOBHÁN O’HARA-VEY', 'Siobhán', 'O’Hara-Vey'],
  ['TJ MCQUILL III', 'TJ', 'McQuill III'],
])('splits %s', (name, firstName, lastName) =>
  expect(splitName(name)).toEqual({ firstName, lastName }),
);
