import { AppError } from '../errors';
import { isSame } from './is-same';

type Fields = Record<string, unknown>;

/** Whether `changes` would overwrite something that their form, which last saw `base`, has not shown. */
export const replacesUnseen = (saved: object, changes: Fields, base: Fields): boolean =>
  Object.entries(saved).some(
    ([name, value]) =>
      name in changes && !isSame(value, base[name]) && !isSame(value, changes[name]),
  );

export const changedMeanwhile = (subject: string) =>
  new AppError(
    'conflict',
    `${subject} was just changed somewhere else. Nothing you typed is lost: look it over, then save again.`,
  );
