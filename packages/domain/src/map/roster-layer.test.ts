import { expect, it } from 'vitest';

import { onOneSearch, withRosterLayer } from './roster-layer';

const place = (id, label, alumni) => ({ id, label, counts: { student: 0, alumni, coach: 0 } });
const WHOLE = { q: 'nell ashby', dropped: [] };
const PART = { q: 'nell', dropped: ['ashby'] };

it.each([
  ['both match every word', 1, WHOLE, WHOLE, [1, 1, WHOLE]],
  ['only a member does', 1, WHOLE, PART, [1, 0, WHOLE]],
  ['only the roster does', 1, PART, WHOLE, [0, 1, WHOLE]],
  ['only the roster matches any', 0, WHOLE, PART, [0, 1, PART]],
])('shows one search when %s', (_, members, ofMembers, ofRoster, expected) => {
  const { map, layer } = onOneSearch(
    { totals: { members }, search: ofMembers },
    { places: [{ id: 2, count: 1 }], search: ofRoster },
  );
  expect([map.totals.members, layer?.places.length ?? 0, map.search]).toEqual(expected);
});

it('ranks places by members, and equals by name', () => {
  const places = withRosterLayer([place(1, 'Reno', 2), place(2, 'Waco', 1), place(3, 'Erie', 1)], {
    places: [{ id: 4, label: 'Ames', count: 9 }],
  });
  expect(places.map(({ label }) => label)).toEqual(['Reno', 'Erie', 'Waco', 'Ames']);
});
