import { CANADIAN_PROVINCES, type Region, US_STATES, countryName } from '@alumni/domain/places';

import { keysOf, wordsOf } from './keys';
import type { Area } from './table-file';
import { prefixRange, textList } from './text-list';

const DIVISIONS: Record<string, readonly Region[]> = {
  US: US_STATES,
  CA: CANADIAN_PROVINCES,
  GB: [
    { code: 'ENG', name: 'England', otherForms: [] },
    { code: 'NIR', name: 'Northern Ireland', otherForms: ['N. Ireland'] },
    { code: 'SCT', name: 'Scotland', otherForms: [] },
    { code: 'WLS', name: 'Wales', otherForms: [] },
  ],
  AU: [
    { code: 'ACT', name: 'Australian Capital Territory', otherForms: [] },
    { code: 'NSW', name: 'New South Wales', otherForms: [] },
    { code: 'NT', name: 'Northern Territory', otherForms: [] },
    { code: 'QLD', name: 'Queensland', otherForms: [] },
    { code: 'SA', name: 'South Australia', otherForms: [] },
    { code: 'TAS', name: 'Tasmania', otherForms: [] },
    { code: 'VIC', name: 'Victoria', otherForms: [] },
    { code: 'WA', name: 'Western Australia', otherForms: [] },
  ],
};

/** ISO codes are left out on purpose: "Salem, IN" is in Indiana, not India. */
const OTHER_COUNTRY_NAMES: Record<string, string[]> = {
  AE: ['UAE'],
  AG: ['Antigua'],
  AU: ['Aus'],
  BA: ['Bosnia'],
  BR: ['Brasil'],
  CA: ['Can'],
  CD: [
    'Congo',
    'DR Congo',
    'DRC',
    'Democratic Republic of the Congo',
    'Democratic Republic of Congo',
  ],
  CG: ['Congo', 'Republic of the Congo'],
  CI: ['Ivory Coast'],
  CV: ['Cabo Verde'],
  CZ: ['Czech Republic'],
  DE: ['Deutschland'],
  DO: ['DR'],
  ES: ['España'],
  GB: ['UK', 'GB', 'Great Britain', 'Britain'],
  HK: ['China'],
  IE: ['Republic of Ireland'],
  IT: ['Italia'],
  KR: ['Korea', 'Republic of Korea'],
  MK: ['Macedonia'],
  MM: ['Myanmar', 'Burma'],
  MO: ['Macau', 'China'],
  NL: ['Holland'],
  NZ: ['NZ'],
  PS: ['Palestine'],
  SZ: ['Swaziland'],
  TR: ['Turkey', 'Türkiye'],
  TT: ['Trinidad', 'Tobago'],
  US: ['US', 'USA', 'United States of America', 'America'],
  VC: ['St. Vincent', 'St. Vincent and the Grenadines'],
  VG: ['BVI'],
};

const keysOfAll = (names: string[]) => names.flatMap((name) => keysOf(wordsOf(name)));

/** Each way to write an area: its division, its country, or one after the other. */
const formsOf = ({ country, division }: Area) => {
  const region = DIVISIONS[country]?.find(({ code }) => code === division);
  const countries = keysOfAll([countryName(country), ...(OTHER_COUNTRY_NAMES[country] ?? [])]);
  const divisions = region ? keysOfAll([region.code, region.name, ...region.otherForms]) : [];
  return [
    ...countries,
    ...divisions.flatMap((form) => [form, ...countries.map((ending) => form + ending)]),
  ];
};

/** How well some words name an area. */
export const FIT = { none: 0, begun: 1, whole: 2 } as const;

/** Gives the fit of some words to each area, by index, or nothing when they fit none. */
export const areaMatcher = (areas: Area[]) => {
  const forms = areas
    .flatMap((area, index) => formsOf(area).map((form) => ({ form, index })))
    .sort((a, b) => (a.form < b.form ? -1 : Number(a.form > b.form)));
  const sorted = textList(forms.map(({ form }) => form).join('\n'), forms.length);

  return (words: string[]): Uint8Array | undefined => {
    const ranges = keysOf(words)
      .map((key) => prefixRange(sorted, key))
      .filter(({ start, end }) => start < end);
    if (ranges.length === 0) return undefined;

    const fits = new Uint8Array(areas.length);
    for (const { longer, end } of ranges) {
      for (const { index } of forms.slice(longer, end)) fits[index] = FIT.begun;
    }
    for (const { start, longer } of ranges) {
      for (const { index } of forms.slice(start, longer)) fits[index] = FIT.whole;
    }
    return fits;
  };
};
