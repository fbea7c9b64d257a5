import type { FieldSets } from '@alumni/domain/edits';
import type { EventInput } from '@alumni/domain/events';

import { changedElsewhere } from '@/shared/form';

type EventField = keyof EventInput;

/** One person's day with another's hour is a time that nobody chose. */
export const EVENT_SETS: FieldSets<EventInput> = [
  ['location', 'placeId'],
  ['date', 'hour', 'minute', 'period', 'end', 'timezone'],
];

export const EVENT_WORDING = changedElsewhere(
  'This event',
  (field: EventField) => `The ${field === 'date' ? 'time' : field}`,
);

const clockText = ({ date, hour, minute, period }: NonNullable<EventInput['end']>) =>
  `${date} ${hour}:${String(minute).padStart(2, '0')} ${period}`;

/** One side of a clash. The time is as typed, since it may not be a real one yet. */
export const previewEvent = (field: EventField, values: EventInput) => {
  if (field !== 'date' && field !== 'end') return values[field];
  const { end, timezone = '' } = values;
  return `${clockText(values)}${end ? ` to ${clockText(end)}` : ''} ${timezone}`;
};
