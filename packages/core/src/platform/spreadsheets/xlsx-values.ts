import { format, isDateFormat, isValidFormat } from 'numfmt';

import { cellBudget } from './sheet';
import type { ReadPart } from './xlsx-parts';

/** Gathers the runs of one text, without the pronunciation hints that may follow them. */
export const textCollector = () => {
  let runs = '';
  let isHint = false;
  return {
    open: (tag: string) => void (isHint ||= tag === 'rPh'),
    close: (tag: string, text: string) => {
      if (tag === 't' && !isHint) runs += text;
      if (tag === 'rPh') isHint = false;
    },
    take: () => {
      const text = runs;
      runs = '';
      return text.replace(/_x([\da-f]{4})_/gi, (_, code: string) =>
        String.fromCharCode(parseInt(code, 16)),
      );
    },
  };
};

export const readSharedTexts = async (readPart: ReadPart, path: string | undefined) => {
  const texts: string[] = [];
  const collector = textCollector();
  const spend = cellBudget();
  await readPart(path, {
    open: collector.open,
    close: (tag, text) => {
      collector.close(tag, text);
      if (tag !== 'si') return;
      texts.push(collector.take());
      spend(texts.slice(-1));
    },
  });
  return texts;
};

const WHOLE_DATE = 'm/d/yyyy';
const LONGEST_PATTERN = 100;
/** As many as Excel allows. */
const MOST = { patterns: 250, styles: 65_490 };
const DAYS_FROM_1900_TO_1904 = 1462;

const isBuiltInDate = (id: number) => (id >= 14 && id <= 17) || id === 22;

/** Writes a number as its cell shows it, so that 0 formatted as 00 is 00. A date is written whole. */
export const readNumberStyles = async (
  readPart: ReadPart,
  path: string | undefined,
  countsFrom1904: boolean,
) => {
  const custom = new Map<number, string>();
  const styles: (string | undefined)[] = [];
  let isCellStyles = false;
  await readPart(path, {
    open: (tag, { numFmtId, formatCode = '' }) => {
      const id = Number(numFmtId);
      isCellStyles ||= tag === 'cellXfs';
      if (tag === 'xf' && isCellStyles && styles.length < MOST.styles)
        styles.push(custom.get(id) ?? (isBuiltInDate(id) ? WHOLE_DATE : undefined));
      if (tag !== 'numFmt' || custom.size >= MOST.patterns) return;
      if (formatCode.length > LONGEST_PATTERN || /^(?:general|@|)$/i.test(formatCode)) return;
      if (isValidFormat(formatCode))
        custom.set(id, isDateFormat(formatCode) ? WHOLE_DATE : formatCode);
    },
    close: (tag) => void (isCellStyles &&= tag !== 'cellXfs'),
  });

  return (number: number, style: number): string => {
    const pattern = styles[style];
    // A spreadsheet shows 15 digits, and so hides the error in a sum such as 0.1 + 0.2.
    if (!pattern) return String(Number(number.toPrecision(15)));
    const shift = pattern === WHOLE_DATE && countsFrom1904 ? DAYS_FROM_1900_TO_1904 : 0;
    return format(pattern, number + shift, { throws: false });
  };
};
