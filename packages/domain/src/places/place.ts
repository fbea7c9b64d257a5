import { canadianProvinceName } from './canadian-provinces';
import { usStateName } from './us-states';

export interface Place {
  /** A positive 32-bit integer that survives a rebuild of the table, so it is safe to store. */
  id: number;
  /** "Naperville, IL" in the United States, "Munich, Germany" elsewhere. No two are the same. */
  label: string;
  city: string;
  /** The code of a US state or territory or a Canadian province; empty elsewhere. */
  region: string;
  /** ISO 3166 alpha-2. US territories are regions of "US", as they are in a postal address. */
  country: string;
  lat: number;
  long: number;
}

type Area = Pick<Place, 'region' | 'country'>;

const countryNames = new Intl.DisplayNames('en', { type: 'region' });

export const countryName = (country: string): string =>
  (countryNames.of(country) ?? country).replace(' SAR China', '');

const regionName = ({ region, country }: Area) => {
  if (country === 'US') return usStateName(region);
  return country === 'CA' ? canadianProvinceName(region) : undefined;
};

const ALSO_CALLED: Record<string, string> = { GB: 'UK Britain', AE: 'UAE', NL: 'Holland' };

/** The words beyond its city by which a place is searched: "Illinois IL United States". */
export const placeSearchTerms = (area: Area): string =>
  [
    regionName(area),
    area.region,
    area.country && countryName(area.country),
    ALSO_CALLED[area.country],
  ]
    .filter(Boolean)
    .join(' ');
