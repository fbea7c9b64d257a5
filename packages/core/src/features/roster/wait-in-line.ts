import { AppError } from '@alumni/domain/errors';

import { defineLine } from '../../platform/line';
import { MINUTE } from '../../platform/time';

const LARGE_FROM_BYTES = 1024 * 1024;

const busy = () =>
  new AppError(
    'throttled',
    'Other rosters are being read just now. Nothing has changed. Please try again in a minute.',
  );

/** A roster takes many times its size in memory, so a process works on one at a time. */
const rule = { atOnce: 1, patience: MINUTE, busy };

/** Small jobs have a line of their own, so that an ordinary roster never waits for a huge one. */
const small = defineLine({ ...rule, name: 'small-rosters', places: 50 });
const large = defineLine({ ...rule, name: 'large-rosters', places: 3 });

const lineFor = (bytes: number) => (bytes < LARGE_FROM_BYTES ? small : large);

/** Resolves when it is this one's turn, with the function that ends the turn. */
export const waitInLine = (bytes: number) => lineFor(bytes).enter();

export const whenNextInLine = <Result>(bytes: number, work: () => Promise<Result>) =>
  lineFor(bytes).run(work);
