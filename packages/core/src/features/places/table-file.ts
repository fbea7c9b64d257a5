import { readFileSync, writeFileSync } from 'node:fs';
import { deserialize, serialize } from 'node:v8';
import { gunzipSync, gzipSync } from 'node:zlib';

/** A country, or the part of one that people name after a town. */
export interface Area {
  country: string;
  division: string;
}

/** A variant is a name in another language or from another time, and counts for less. */
export const KEY_KIND = { name: 0, nickname: 1, variant: 2 } as const;

/** Coordinates are kept in hundredths of a degree, which is within half a mile. */
export const UNITS_PER_DEGREE = 100;

/** Starts the part of a title that tells namesakes apart: "Newport (near Portsmouth)". */
export const NEAR = ' (near ';

/** Columns rather than rows, so that loading creates no object per place. */
export interface TableFile {
  areas: Area[];
  /** One entry or line per place, in order of id. */
  ids: Int32Array;
  titles: string;
  areaIndexes: Uint16Array;
  populations: Uint32Array;
  lats: Int16Array;
  longs: Int16Array;
  /** One entry or line per search key, in order of key. */
  keys: string;
  keyRows: Uint32Array;
  keyKinds: Uint8Array;
}

// Bundlers recognise this form of URL, and copy the file into their output.
export const TABLE_URL = new URL('../../../data/places.bin.gz', import.meta.url);

/** One chunk that holds the whole table saves joining many into a second copy. */
const CHUNK_BYTES = 16 * 2 ** 20;

export const readTableFile = () =>
  deserialize(gunzipSync(readFileSync(TABLE_URL), { chunkSize: CHUNK_BYTES })) as TableFile;

export const writeTableFile = (table: TableFile) =>
  writeFileSync(TABLE_URL, gzipSync(serialize(table), { level: 9 }));
