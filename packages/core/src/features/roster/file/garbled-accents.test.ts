import iconv from 'iconv-lite';
import { expect, it } from 'vitest';

import { readRosterFile } from './read-roster-file';

/** Model-compiled. Each is tried as the only accent in its file, which is the hardest case. */
const TEXTS =
  `José, María, Joaquín, Nicolás, Hernández, Raúl, Ramón, Muñoz, Peña, Ángel, Álvaro, Óscar,
  Émile, Renée, Zoë, Noël, Chloé, Anaïs, François, Benoît, Côté, Hélène, Jérôme, Björn, Müller,
  Jäger, Søren, Åsa, Håkan, Özil, João, Inês, Seán, Siobhán, Agüero, Niccolò, JOSÉ, MUÑOZ,
  O’Quill, D’Arcy, St. Mary’s, “Skip”, 1994–98, Captain – MVP, Captain—MVP, Class of ’98`.split(
    /,\s+/,
  );

const COLUMNS = { Name: 'name', 'High School': 'highSchool', Awards: 'awards' };

/** What comes of each text that the encoding can hold, in each column. */
const outcomes = (encoding, texts = TEXTS) =>
  Promise.all(
    texts
      .filter((text) => iconv.decode(iconv.encode(text, encoding), encoding) === text)
      .flatMap((text) =>
        Object.entries(COLUMNS).map(async ([heading, field]) => {
          const csv =
            field === 'name' ? `Name\r\n${text} Ek\r\n` : `Name,${heading}\r\nAl Ek,${text} Ek\r\n`;
          const { entries, errors } = await readRosterFile(iconv.encode(csv, encoding));
          return { text, isRight: entries[0]?.[field] === `${text} Ek`, error: errors[0] ?? '' };
        }),
      ),
  );

const textsOf = (results) => [...new Set(results.map(({ text }) => text))];

it.each(['macintosh', 'cp437', 'cp850'])('never misreads accents saved as %s', async (encoding) => {
  const results = await outcomes(encoding);
  expect(results.length).toBeGreaterThan(60);
  const misread = results.filter(({ isRight, error }) => !isRight && !/accents.*UTF-8/.test(error));
  expect(textsOf(misread)).toEqual([]);
});

it('reads the same accents when Windows saved them', async () => {
  const results = await outcomes('win1252', [...TEXTS, 'Korrigan†', 'Ja’marr Muñoz', 'Miloš Peña']);
  expect(textsOf(results.filter(({ isRight }) => !isRight))).toEqual([]);
});

it('shows the word that could be read two ways', async () => {
  const { errors } = await readRosterFile(iconv.encode('Name\nMaría Ek\n', 'macintosh'));
  expect(errors).toEqual([expect.stringMatching(/"Mar’a" or "María"/)]);
});
