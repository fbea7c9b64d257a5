import { type MapEvent, NOBODY, type PinnedPlace } from '@alumni/domain/map';

/** A line of the list: a place with members, events or both. */
export interface Stop extends PinnedPlace {
  events: MapEvent[];
}

/** The places in their order, then those that have only events. */
export const listStops = (places: PinnedPlace[], events: MapEvent[]): Stop[] => {
  const stops = new Map<number, Stop>(places.map((place) => [place.id, { ...place, events: [] }]));
  for (const event of events) {
    if (!event.place) continue;
    const stop = stops.get(event.place.id) ?? {
      ...event.place,
      counts: NOBODY,
      notJoined: 0,
      events: [],
    };
    stop.events.push(event);
    stops.set(stop.id, stop);
  }
  return [...stops.values()];
};
