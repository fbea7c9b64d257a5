import fc from 'fast-check';
import { expect, it } from 'vitest';

import { clusterIndex, splittingZoom } from './clusters';

const WORLD = { west: -180, south: -85, east: 180, north: 85 };
const CHICAGO = { lat: 41.85, long: -87.65 };
const EVANSTON = { lat: 42.04, long: -87.69 };

it('puts every place in exactly one cluster, in the order given, at any zoom', () => {
  const point = fc.record({
    lat: fc.integer({ min: -80, max: 80 }),
    long: fc.integer({ min: -179, max: 179 }),
  });
  fc.assert(
    fc.property(fc.array(point), fc.integer({ min: 0, max: 15 }), (points, zoom) => {
      const places = points.map((each, rank) => ({ ...each, rank }));
      const ranks = clusterIndex(
        places,
        50,
        zoom,
      )(WORLD).map(({ items }) => items.map(({ rank }) => rank));
      const inOrder = (list) => list.toSorted((a, b) => a - b);
      expect(ranks.map(inOrder)).toEqual(ranks);
      expect(inOrder(ranks.flat())).toEqual(places.map(({ rank }) => rank));
    }),
  );
});

it('says at which zoom neighbours come apart', () => {
  const clustersAt = (zoom) => clusterIndex([CHICAGO, EVANSTON], 50, zoom)(WORLD);
  const splitsAt = splittingZoom([CHICAGO, EVANSTON], 50, 4);
  expect(clustersAt(splitsAt - 1)).toHaveLength(1);
  expect(clustersAt(splitsAt)).toHaveLength(2);
  expect(splittingZoom([CHICAGO], 50, splitsAt)).toBeNull();
});

it('keeps places at one point together for good', () => {
  const twins = [CHICAGO, { ...CHICAGO }];
  expect(clusterIndex(twins, 50, 15)(WORLD)).toMatchObject([{ items: twins }]);
  expect(splittingZoom(twins, 50, 0)).toBeNull();
});

it('puts Auckland west of Hawaii in a view of the Pacific', () => {
  const places = [
    { lat: -36.85, long: 174.76 },
    { lat: 21.31, long: -157.86 },
  ];
  const clusters = clusterIndex(places, 50, 3)({ ...WORLD, west: -220, east: -120 });
  expect(clusters.map(({ long }) => Math.round(long))).toEqual([-185, -158]);
});
