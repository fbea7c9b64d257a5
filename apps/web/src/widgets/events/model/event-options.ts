import { EVENT_ZONES, ZONE_LABELS, zoneName } from '@alumni/domain/events';

export const TITLE_PRESETS = [
  'Alumni Game Night',
  'Korean BBQ Dinner',
  'Baseball Outing',
  'Coffee Chat',
  'Team Reunion',
  'Career Panel',
  'Homecoming Tailgate',
  'Happy Hour',
];

const twelve = Array.from({ length: 12 }, (_, index) => index);

/** The lists that make up a time, in the order they are shown. */
export const TIME_FIELDS = [
  {
    name: 'hour',
    label: 'Hour',
    options: twelve.map((index) => ({ value: index + 1, label: String(index + 1) })),
  },
  {
    name: 'minute',
    label: 'Minute',
    options: twelve.map((index) => ({
      value: index * 5,
      label: String(index * 5).padStart(2, '0'),
    })),
  },
  {
    name: 'period',
    label: 'AM/PM',
    options: ['AM', 'PM'].map((value) => ({ value, label: value })),
  },
] as const;

export const OTHER_ZONE = 'other';

export const ZONE_OPTIONS = [
  ...ZONE_LABELS.map((value) => ({ value, label: `${value} (${EVENT_ZONES[value].name})` })),
  { value: OTHER_ZONE, label: 'Another zone' },
];

/** The chosen one is listed even where this browser knows it by another name. */
export const otherZoneOptions = (chosen = '') =>
  [...new Set([chosen, ...Intl.supportedValuesOf('timeZone')])]
    .filter(Boolean)
    .sort()
    .map((value) => ({ value, label: zoneName(value) }));
