import { AppError } from '@alumni/domain/errors';

import { withDeadline } from '../../platform/operation';
import { processWide } from '../../platform/process-wide';
import { MINUTE } from '../../platform/time';

const LARGE_FROM_BYTES = 1024 * 1024;

const lineOf = (places: number) => ({ places, last: Promise.resolve() });

/** Small jobs have a line of their own, so that an ordinary roster never waits for a huge one. */
const lines = processWide('roster-lines', () => ({ small: lineOf(50), large: lineOf(3) }));

const busy = () =>
  new AppError(
    'throttled',
    'Other rosters are being read just now. Nothing has changed. Please try again in a minute.',
  );

/**
 * A roster takes many times its size in memory, so a process works on one at a time. Resolves when
 * it is this one's turn, with the function that ends the turn, which may be called twice.
 */
export const waitInLine = async (bytes: number): Promise<() => void> => {
  const line = bytes < LARGE_FROM_BYTES ? lines.small : lines.large;
  if (line.places === 0) throw busy();
  line.places--;

  const ahead = line.last;
  let leave: () => void = () => undefined;
  const left = new Promise<void>((resolve) => (leave = resolve)).then(() => {
    line.places++;
  });
  line.last = ahead.then(() => left);
  await withDeadline(ahead, MINUTE).catch(() => {
    leave();
    throw busy();
  });
  return leave;
};

export const whenNextInLine = async <Result>(bytes: number, work: () => Promise<Result>) => {
  const leave = await waitInLine(bytes);
  return work().finally(leave);
};
