import { optionalEmail } from '@alumni/domain/fields';
import { fold } from '@alumni/domain/text';
import { isClassYear, parseClassYear } from '@alumni/domain/years';

const MONTH_NAMES = 'jan feb mar apr may jun jul aug sep oct nov dec'.split(' ');
const MONTH = `(?:${MONTH_NAMES.join('|')})`;

/** The ways in which a spreadsheet writes what it took for a date. */
export const DATE = new RegExp(
  String.raw`^(?:\d+-${MONTH}(?:-\d+)?|${MONTH}-\d+|\d\d?/\d\d?/\d{4}|\d{4}-\d\d-\d\d(?:[T ]\d\d:[\d:.Z]+))$`,
  'i',
);

export const STANDING =
  /^(?:(?:r|rs|redshirt)[\s.-]*)?(?:(?:fr|fy|so|jr|sr|gr)\b|fresh|soph|junior|senior|grad(?:uate)?(?: student)?$|first|second|third|fourth|fifth|sixth|[1-6](?:st|nd|rd|th))/i;

export const SAYS_NOTHING = /^(?:none|no|na|null|nan|unknown|unk|tb[ad]|lost|no e-?mail|\?+)\.?$/i;

const WHEN = String.raw`(?:${MONTH}[a-z]*|spring|summer|fall|autumn|winter)\.?,?`;
const DATED_YEAR = [
  new RegExp(String.raw`^(?:\d\d?[ -])?${WHEN}[ -](?:of |\d\d?, )?['‘’]?(\d{4}|\d\d)$`, 'i'),
  /^\d\d?[/.-]\d\d?[/.-](\d{4}|\d\d)(?: [\d:]+(?: [AP]M)?)?$/i,
  /^\d\d?\/(\d{4})$/,
  /^(\d{4})-\d\d-\d\d(?:[T ][\d:.Z]+)?$/,
  /^(\d\d)['‘’]$/,
  /^c\/o ['‘’]?(\d{4}|\d\d)$/i,
];

/** A year, or a date or a term in it. A spreadsheet drops the zero of "02", and may write "1,998". */
export const readClassYear = (typed: string): number | null => {
  const text = typed
    .normalize('NFKC')
    .replace(/^(\d)(?:\.0+)?$/, '0$1')
    .replace(/^([12])[,. ](?=\d{3}(?:[.,]0+)?$)/, '$1');
  return (
    parseClassYear(text) ??
    parseClassYear(DATED_YEAR.map((form) => form.exec(text)?.[1]).find(Boolean) ?? '')
  );
};

const EXPLAINS_NO_YEAR =
  /\b(?:not|never|didn'?t|non|dng|unsure|transfer\w*|left|withdrew|current|present|student|enrolled|attended|coach|staff|honorary)\b/;

/** A true answer that gives no one year, as against a slip that has to be corrected. */
export const isVagueYear = (typed: string): boolean =>
  SAYS_NOTHING.test(typed) ||
  STANDING.test(typed) ||
  EXPLAINS_NO_YEAR.test(fold(typed)) ||
  /['‘’]\d\d\b|\b\d0['’]?s\b|^\d\d(?:\?|\/\d\d)$/.test(typed) ||
  (typed.match(/(?<!\d)\d{4}(?!\d)/g) ?? []).some((year) => isClassYear(Number(year)));

const YES = /^(?:true|t|yes|y|1|1\.0)$/;
const NO = /^(?:false|f|no|n|0|0\.0)$/;
export const SAYS_DECEASED = /^(?:deceased|dead|died|dec\.|d\. ?\d|passed|in memoriam|rip$)/i;

const DEATH = '(?:deceased|died|passed away|in memoriam)';
export const MENTIONS_DEATH = new RegExp(String.raw`\b${DEATH}\b`, 'i');
/** The word and at most a date. With more, as in "husband died", it may be someone else's. */
export const ONLY_A_DEATH = new RegExp(
  String.raw`^\W*${DEATH}(?:[\W\d]|\b(?:in|on|${MONTH}[a-z]*)\b)*$`,
  'i',
);

/** Null for an answer that says neither. Under "Deceased", a tick or a date is a yes. */
export const readAlive = (typed: string, asksIfDeceased: boolean): boolean | null => {
  const answer = fold(typed);
  if (/^(?:alive|living|active)$/.test(answer)) return true;
  if (SAYS_DECEASED.test(answer)) return false;
  if (YES.test(answer)) return !asksIfDeceased;
  if (NO.test(answer)) return asksIfDeceased;
  const isTickOrDate =
    /^[xd✓✔†]$|[1-9]\d{3}|[1-9]\d?\/\d\d?\/\d\d/.test(answer) || DATE.test(answer);
  return asksIfDeceased && isTickOrDate ? false : null;
};

const LONGEST_ADDRESS_LIST = 1000;

/** The addresses in a list, in "Name <a@b>" or after "mailto:", and the words that are left. */
export const readAddresses = (typed: string) => {
  const addresses = new Set<string>();
  if (typed.length > LONGEST_ADDRESS_LIST) return { addresses: [], rest: typed };
  const rest = typed.replace(/[^\s,;:<>()[\]|/"]+/g, (word) => {
    const address =
      word.includes('@') && optionalEmail.safeParse(word.replace(/^'|['.]$/g, '')).data;
    if (address) addresses.add(address);
    return address ? '' : word;
  });
  return { addresses: [...addresses], rest };
};

/** In "tess p@example.org" the stray word may be part of the address. Labels and names are not. */
export const hasStrayWords = (rest: string): boolean =>
  /[\p{L}\d]/u.test(
    rest.replace(/[^<>;]*<(?:mailto:)?>|\([^()]*\)|\b[\w-]+:|\b(?:or|and)\b/gi, ''),
  );

/** "6-2" from the date that a spreadsheet made of it: 2-Jun, Jun-00 or 6/2/2026. */
export const heightFromDate = (date: string): string | null => {
  const [first, second] = date.match(/\d+/g)?.map(Number) ?? [];
  const month = MONTH_NAMES.findIndex((name) => date.toLowerCase().includes(name)) + 1;
  const [feet = 0, inches = 12] = month
    ? [month, first]
    : [first, date.endsWith('/1/2000') ? 0 : second];
  return feet >= 4 && feet <= 7 && inches < 12 ? `${feet}-${inches}` : null;
};
