import { fold } from '../text';
import { milesBetween } from './distance';
import type { Coordinates } from './distance';

/** A city with its suburbs. */
export interface Metro extends Coordinates {
  /** The label of the place at its heart. */
  centre: string;
  miles: number;
  /** What people call it, besides "Greater Boston" and "Boston area". */
  nicknames: string[];
}

type Row = [centre: string, lat: number, long: number, miles: number, nicknames?: string];

/** Model-compiled. */
const ROWS: Row[] = [
  ['New York, NY', 40.71, -74.01, 35, 'nyc, new york city, tri-state area, big apple'],
  ['Los Angeles, CA', 34.05, -118.24, 40, 'la'],
  [
    'San Francisco, CA',
    37.77,
    -122.42,
    55,
    'sf, san fran, bay area, sf bay area, san francisco bay area',
  ],
  ['San Jose, CA', 37.34, -121.89, 25, 'silicon valley'],
  ['Washington, DC', 38.9, -77.04, 30, 'dc, washington dc, dmv'],
  ['Chicago, IL', 41.85, -87.65, 45, 'chicagoland, chi-town'],
  ['Dallas, TX', 32.78, -96.81, 40, 'dfw, dallas-fort worth, metroplex'],
  ['Minneapolis, MN', 44.98, -93.26, 30, 'twin cities, mpls, minneapolis-st paul'],
  ['Philadelphia, PA', 39.95, -75.16, 30, 'philly'],
  ['Raleigh, NC', 35.77, -78.64, 30, 'research triangle, raleigh-durham, rdu'],
  ['Miami, FL', 25.77, -80.19, 70, 'south florida'],
  ['Tampa, FL', 27.95, -82.46, 30, 'tampa bay'],
  ['Norfolk, VA', 36.85, -76.29, 30, 'hampton roads'],
  ['Seattle, WA', 47.61, -122.33, 35, 'puget sound'],
  ['Atlanta, GA', 33.75, -84.39, 35, 'atl'],
  ['Las Vegas, NV', 36.17, -115.14, 25, 'vegas'],
  ['New Orleans, LA', 29.95, -90.08, 30, 'nola'],
  ['Indianapolis, IN', 39.77, -86.16, 25, 'indy'],
  ['Cincinnati, OH', 39.13, -84.51, 25, 'cincy'],
  ['Kansas City, MO', 39.1, -94.58, 25, 'kc, kcmo'],
  ['St. Louis, MO', 38.63, -90.2, 30, 'stl'],
  ['Oklahoma City, OK', 35.47, -97.52, 25, 'okc'],
  ['Salt Lake City, UT', 40.76, -111.89, 30, 'slc'],
  ['Portland, OR', 45.52, -122.68, 25, 'pdx'],
  ['Austin, TX', 30.27, -97.74, 30, 'atx'],
  ['Toronto, Canada', 43.7, -79.42, 35, 'gta'],
  ['Boston, MA', 42.36, -71.06, 30],
  ['Houston, TX', 29.76, -95.36, 40],
  ['Phoenix, AZ', 33.45, -112.07, 35],
  ['Detroit, MI', 42.33, -83.05, 35],
  ['Denver, CO', 39.74, -104.98, 30],
  ['San Diego, CA', 32.72, -117.16, 35],
  ['Baltimore, MD', 39.29, -76.61, 20],
  ['Charlotte, NC', 35.23, -80.84, 25],
  ['Pittsburgh, PA', 40.44, -80, 25],
  ['Cleveland, OH', 41.5, -81.7, 25],
  ['Nashville, TN', 36.17, -86.78, 30],
];

const METROS: Metro[] = ROWS.map(([centre, lat, long, miles, nicknames]) => ({
  centre,
  lat,
  long,
  miles,
  nicknames: nicknames?.split(', ') ?? [],
}));

const keyOf = (text: string) => fold(text).replace(/^the |[^\p{L}]/gu, '');

const namesOf = ({ centre, nicknames }: Metro) => [
  ...nicknames,
  ...[centre.split(',', 1).join(''), ...nicknames].flatMap((name) => [
    ...['area', 'metro', 'metro area', 'metropolitan area', 'suburbs'].map(
      (end) => `${name} ${end}`,
    ),
    `greater ${name}`,
    `greater ${name} area`,
    `metro ${name}`,
  ]),
];

const BY_NAME = new Map(
  METROS.flatMap((metro) => namesOf(metro).map((name) => [keyOf(name), metro])),
);

/** The metro that the whole text names: "NYC", "the Bay Area" or "Greater Boston". */
export const metroNamed = (text: string): Metro | undefined =>
  /\d/.test(text) ? undefined : BY_NAME.get(keyOf(text));

/** Metros with a nickname that starts as the text does. */
export const metrosStarting = (text: string): Metro[] => {
  const key = keyOf(text);
  return METROS.filter(
    ({ nicknames }) => key && nicknames.some((name) => keyOf(name).startsWith(key)),
  );
};

/** The metros that hold this spot or, given `miles`, whose centres lie that near it. */
export const metrosAround = (spot: Coordinates, miles?: number): Metro[] =>
  METROS.filter((metro) => milesBetween(metro, spot) <= (miles ?? metro.miles));
