import { type Box, isInside, overlap } from './boxes';

/** A name that would like to be shown, at its point in pixels. */
export interface Name {
  text: string;
  kind: 'city' | 'area';
  x: number;
  y: number;
  /** The marker that this is the caption of. No other name is ever put beside a marker. */
  marker?: Box;
}

/** A city with no marker on it needs a dot. */
export type LaidOut<Wanted> = Wanted & { box: Box; hasDot: boolean };

const LINE_HEIGHT = 14;
const LETTER_WIDTH = { city: 6.2, area: 7 };
/** Clear space at each end of a name, so that it is not read as its neighbour's. */
const MARGIN = 5;
/** A town's name nearer than this to a marker would be read as the marker's. */
const CLEARANCE = 10;
const DOT = 6;

/** Where a city's name may go: below or above its marker, or on any side of its dot. */
const around = (anchor: Box, width: number, isDot: boolean): Box[] => {
  const at = (x: number, y: number) => ({
    x: anchor.x + (x * (anchor.width + width)) / 2,
    y: anchor.y + y * ((anchor.height + LINE_HEIGHT) / 2 + 1),
    width,
    height: LINE_HEIGHT,
  });
  return [at(0, 1), at(0, -1), ...(isDot ? [at(1, 0), at(-1, 0)] : [])];
};

interface Room {
  view: Box;
  markers: readonly Box[];
  obstacles: readonly Box[];
}

/** Finds room for names in the order given, and drops those that would touch anything. */
export const layOutNames = <Wanted extends Name>(
  names: readonly Wanted[],
  { view, markers, obstacles }: Room,
): LaidOut<Wanted>[] => {
  const taken = [...markers, ...obstacles];
  const isFree = (box: Box) => isInside(box, view) && !taken.some((other) => overlap(box, other));
  const isClearOfOthers = (box: Box, own?: Box) => {
    const reach = { ...box, width: box.width + CLEARANCE * 2, height: box.height + CLEARANCE * 2 };
    return markers.every((marker) => marker === own || !overlap(reach, marker));
  };

  return names.flatMap((name) => {
    const { text, kind, x, y, marker } = name;
    const width = text.length * LETTER_WIDTH[kind] + MARGIN * 2;
    const dot = { x, y, width: DOT, height: DOT };
    const hasDot = kind === 'city' && !marker;
    if (hasDot && !isFree(dot)) return [];

    const choices =
      kind === 'city'
        ? around(marker ?? dot, width, hasDot)
        : [{ x, y, width, height: LINE_HEIGHT }];
    const box = choices.find((choice) => isFree(choice) && isClearOfOthers(choice, marker));
    if (!box) return [];
    taken.push(box, dot);
    return [{ ...name, box, hasDot }];
  });
};
