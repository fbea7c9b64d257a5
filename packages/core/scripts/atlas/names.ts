import type { Feature } from 'geojson';

import type { AtlasName } from '@alumni/domain/map';
import { type Place, milesBetween } from '@alumni/domain/places';

import { largestPlaces } from '../../src/features/places';
import { measure, ringsOf } from './rings';
import { nameOf } from './sources';

const LETTER_WIDTH = 7;
const TILE_SIZE = 256;

const TODAYS_NAMES: Record<string, string> = {
  Macedonia: 'North Macedonia',
  Turkey: 'Türkiye',
  'Commonwealth of the Northern Mariana Islands': 'Northern Marianas',
  'United States Virgin Islands': 'US Virgin Islands',
};

/** Small places that the source credits with the people of a whole city. */
const MISCOUNTED = ['Ironville', 'Meads', 'New South Memphis'];

const isSuburb = (place: Place, larger: Place[]) =>
  larger.some((city) => milesBetween(city, place) < 14);

const hundredths = (degrees: number) => Math.round(degrees * 100) / 100;

/** A state or country is named at the middle of its largest part, once the name about fits there. */
export const areaNames = (features: Feature[]): AtlasName[] =>
  features
    .flatMap((feature) => {
      const [largest] = ringsOf(feature)
        .map(measure)
        .sort((a, b) => b.area - a.area);
      return largest?.area
        ? [{ text: TODAYS_NAMES[nameOf(feature)] ?? nameOf(feature), ...largest }]
        : [];
    })
    .sort((a, b) => b.area - a.area)
    .map(({ text, area, lat, long }) => {
      const widthAtZoomZero = (Math.sqrt(area) / 360) * TILE_SIZE;
      const zoom = Math.ceil(Math.log2((text.length * LETTER_WIDTH) / widthAtZoomZero));
      return [text, hundredths(lat), hundredths(long), Math.min(zoom, 8)];
    });

/** Each zoom level shows a few times as many cities as the one before. */
const ranked = (places: Place[], atFirstZoom: number, firstZoom: number): AtlasName[] =>
  places.map(({ city, lat, long }, rank) => [
    city,
    lat,
    long,
    firstZoom + Math.max(0, Math.ceil(Math.log((rank + 1) / atFirstZoom) / Math.log(3))),
  ]);

/** The largest city of each state and country, however small, and the largest of all. */
export const cityNames = (): AtlasName[] => {
  const all = largestPlaces({ limit: 20_000 }).filter(({ city }) => !MISCOUNTED.includes(city));
  const home = all.filter(({ country }) => country === 'US');
  const abroad = all.filter(({ country }) => country !== 'US');
  const areaOf = ({ country, region }: Place) => `${country} ${region}`;
  const firstOfArea = new Map(all.toReversed().map((place) => [areaOf(place), place]));
  const leaders = all.filter((place) => firstOfArea.get(areaOf(place)) === place);
  const others = (places: Place[], limit: number) =>
    places
      .slice(0, limit)
      .filter((place, rank) => !leaders.includes(place) && !isSuburb(place, places.slice(0, rank)));

  return [
    ...ranked(leaders, 40, 2).map(([city, lat, long, zoom]): AtlasName => [
      city,
      lat,
      long,
      Math.min(zoom, 4),
    ]),
    ...ranked(others(home, 600), 25, 4),
    ...ranked(others(abroad, 500), 170, 4),
  ];
};
