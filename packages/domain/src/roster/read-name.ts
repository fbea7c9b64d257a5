import { isClassYear, parseClassYear } from '../years';
import { isOrderInDoubt, naturalName } from './person-name';

/** A name, and what people write in the same cell. */
export interface NameReading {
  name: string;
  classYear: number | null;
  seasons: string | null;
  formerName: string | null;
  isDeceased: boolean;
  /** A mark after the name, and whatever follows the years. */
  remark: string | null;
  isOrderInDoubt: boolean;
}

const LONGEST_READ = 500;

const BULLET = /^(?:[•·▪]\s*|\d{1,5}[.)]\s+)(?=\p{L})/u;
const DECEASED = /[†✝]|[([](?:deceased|dec\.?|(?:d\.|died) ?\d{4})[)\]]|, deceased$/giu;
const FORMERLY = /\((?:n[ée]e|formerly) ([^()]+)\)|,? (?:née|nee|formerly) ([\p{L}'’ -]+)$/iu;

/** How lists point out captains and managers. */
const MARK = /(?<=\p{L}\.? ?)(?:\*+|\((?:c|capt\.?|captain|mgr\.?|manager)\))$/iu;

const YEAR = String.raw`['‘’]?(?:\d{4}|\d{2})(?![\p{L}\d])`;
const YEARS = new RegExp(
  String.raw`(?<=[\s,.:(…])(?:class of )?${YEAR}\*?(?:\s*[,/&\p{Pd}]\s*${YEAR}\*?)*`,
  'iu',
);
/** What leads from a name to its years, without the one dot of a "Jr.". */
const LEADER = /(?!(?<=\p{L})\.(?!\.))[\s,:(….\p{Pd}]+$/u;

const splitYears = (text: string, isInList: boolean) => {
  const found = YEARS.exec(text);
  if (!found) return null;
  const [years] = found;
  const name = text.slice(0, found.index).replace(LEADER, '');
  const classYear = /^\d/.test(years) ? null : parseClassYear(years);
  // Outside a list, a number alone may be a jersey, or part of the name.
  const areSeasons = /^\d+$/.test(years) ? isInList && isClassYear(Number(years)) : !classYear;
  if (!/\p{L}/u.test(name) || !(classYear ?? areSeasons)) return null;
  const remark = text.slice(found.index + years.length).replace(/^[\s,;).]+/, '');
  return { name, classYear, seasons: areSeasons ? years : null, remark: remark || null };
};

/** Reads "Dunmarrow, Cole '61", "Aldergate, Tom 1974-75-76" and "Tess Harrowby (née Pellworth)". */
export const readName = (typed: string, { isInList = false } = {}): NameReading => {
  const nothingMore = { classYear: null, seasons: null, formerName: null, remark: null };
  if (typed.length > LONGEST_READ)
    return { ...nothingMore, name: typed, isDeceased: false, isOrderInDoubt: false };

  const living = typed.replace(DECEASED, '');
  const text = living.replace(BULLET, '');
  const dated = splitYears(text, isInList);
  const former = FORMERLY.exec(dated?.name ?? text);
  const marked = (dated?.name ?? text).replace(FORMERLY, '').replace(/\s+/g, ' ').trim();
  const mark = MARK.exec(marked)?.[0];
  const name = marked.replace(MARK, '').trim();
  return {
    ...nothingMore,
    ...dated,
    name: naturalName(name),
    formerName: (former?.[1] ?? former?.[2])?.trim() ?? null,
    remark: [mark && `Marked ${mark}`, dated?.remark].filter(Boolean).join('\n') || null,
    isDeceased: living !== typed,
    isOrderInDoubt: isOrderInDoubt(name),
  };
};
