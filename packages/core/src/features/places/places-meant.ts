import { type Place, metroNamed, usStateCode } from '@alumni/domain/places';

import { readPlace } from './read-place';
import { resolvePlace } from './resolve-place';

const BETWEEN_PLACES = /[/;&]| (?:and|or|-) /i;
const MOST_PLACES = 3;
const THEREABOUTS =
  /^(?:the |just )?(?:near|greater|metro|downtown|suburban|outside(?: of)?|(?:suburbs?|north|south|east|west) of) | (?:(?:metro(?:politan)? )?area|metro|region|suburbs)$/gi;

const townIn = (piece: string) => {
  const text = piece.trim().replace(THEREABOUTS, '');
  // "Lincoln Park, Chicago" ends in a city, but "Somewhere, LA" in a state.
  const last = text.slice(text.lastIndexOf(',') + 1).trim();
  return (
    resolvePlace(metroNamed(piece.trim())?.centre ?? metroNamed(text)?.centre ?? text) ??
    (last === text || usStateCode(last) ? undefined : readPlace(last, { largeOnly: true }))
  );
};

/** The towns that loose text such as "Chicago area" or "NYC / Boston" points to. It earns no pin. */
export const placesMeant = (text: string): Place[] =>
  text.split(BETWEEN_PLACES, MOST_PLACES).flatMap((piece) => townIn(piece) ?? []);
