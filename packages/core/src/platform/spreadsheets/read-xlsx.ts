import { posix } from 'node:path';

import { countOf } from '@alumni/domain/text';

import { MOST_COLUMNS, type SheetRow, rowCollector, tooLarge } from './sheet';
import { type ReadPart, damagedWorkbook, openParts } from './xlsx-parts';
import { readNumberStyles, readSharedTexts, textCollector } from './xlsx-values';

const MOST_SHEETS = 250;

export const isZip = (bytes: Buffer): boolean => bytes.toString('latin1', 0, 4) === 'PK\x03\x04';

/** The parts that a part refers to, each under its id and under its kind, such as "styles". */
const readLinks = async (readPart: ReadPart, from: string) => {
  const folder = posix.dirname(from);
  const links = new Map<string | undefined, { kind: string; path: string }>();
  await readPart(posix.join(folder, '_rels', `${posix.basename(from)}.rels`), {
    open: (_, { Id, Type, Target }) => {
      if (!Type || !Target) return;
      if (links.size > 2 * MOST_SHEETS) throw tooLarge(countOf(MOST_SHEETS, 'sheet'));
      const link = {
        kind: posix.basename(Type),
        path: posix.resolve('/', folder, Target).slice(1),
      };
      links.set(Id, link).set(link.kind, link);
    },
  });
  return links;
};

/** "C7" gives 2. */
const columnOf = (address: string) => {
  let number = 0;
  for (let at = 0; address.charCodeAt(at) >= 65; at++)
    number = number * 26 + address.charCodeAt(at) - 64;
  return number - 1;
};

type CellText = (value: string, type: string | undefined, style: number) => string;

const readRows = async (readPart: ReadPart, path: string, textOf: CellText, mostRows: number) => {
  const { rows, add } = rowCollector(mostRows);
  const inline = textCollector();
  let row = { number: 0, cells: [] as string[] };
  let cell = { column: -1, type: undefined as string | undefined, style: 0, value: '' };

  const keepCell = () => {
    const text = inline.take() || (cell.value && textOf(cell.value, cell.type, cell.style));
    if (!text.trim()) return;
    if (cell.column >= MOST_COLUMNS) throw tooLarge(countOf(MOST_COLUMNS, 'column'));
    while (row.cells.length < cell.column) row.cells.push('');
    row.cells[cell.column] = text;
  };

  await readPart(path, {
    open: (tag, { r, t, s }) => {
      if (tag === 'c')
        cell = {
          column: r ? columnOf(r) : cell.column + 1,
          type: t,
          style: Number(s ?? 0),
          value: '',
        };
      else if (tag === 'row') {
        row = { number: Math.max(Number(r) || 0, row.number + 1), cells: [] };
        cell.column = -1;
      } else inline.open(tag);
    },
    close: (tag, text) => {
      if (tag === 'v') cell.value = text;
      else if (tag === 'c') keepCell();
      else if (tag === 'row') add(row.number, row.cells);
      else inline.close(tag, text);
    },
  });
  return rows;
};

export interface Worksheet {
  name: string;
  /** The rows that are not blank, with every cell as text. A formula gives its stored result. */
  read: (mostRows: number) => Promise<SheetRow[]>;
}

/** The sheets of an .xlsx file that are not hidden, in the order of their tabs. */
export const openWorkbook = async (bytes: Buffer): Promise<Worksheet[]> => {
  const readPart = await openParts(bytes);
  const main = (await readLinks(readPart, '')).get('officeDocument')?.path ?? 'xl/workbook.xml';
  const links = await readLinks(readPart, main);

  const sheets = new Map<string, string>();
  let countsFrom1904 = false;
  await readPart(main, {
    open: (tag, { name = '', state = 'visible', date1904 = '', ...others }) => {
      if (tag === 'workbookPr') countsFrom1904 ||= /^(?:1|true)$/.test(date1904);
      if (tag !== 'sheet' || state !== 'visible') return;
      const link = links.get(Object.entries(others).find(([key]) => key.endsWith(':id'))?.[1]);
      if (link?.kind === 'worksheet') sheets.set(link.path, name.slice(0, 100));
    },
  });
  if (sheets.size === 0) throw damagedWorkbook();

  const texts = await readSharedTexts(readPart, links.get('sharedStrings')?.path);
  const numberText = await readNumberStyles(readPart, links.get('styles')?.path, countsFrom1904);
  const textOf: CellText = (value, type = 'n', style) => {
    if (type === 's') return texts[Number(value)] ?? '';
    if (type === 'b') return value === '0' ? 'FALSE' : 'TRUE';
    return type === 'n' && Number.isFinite(Number(value))
      ? numberText(Number(value), style)
      : value;
  };
  return [...sheets].map(([path, name]) => ({
    name,
    read: (mostRows) => readRows(readPart, path, textOf, mostRows),
  }));
};
