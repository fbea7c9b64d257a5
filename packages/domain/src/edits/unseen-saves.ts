import { AppError } from '../errors';
import { isSame } from './is-same';

type Fields = Record<string, unknown>;

/** A form has seen its own last save, though the reply never reached it. */
export const savedLast = (saveId: string | null, saved: { lastSaveId: string | null }): boolean =>
  saveId !== null && saveId === saved.lastSaveId;

/** Whether someone else has saved since the form's revision. A request that names none wins. */
export const missedASave = (
  form: { revision?: number; saveId: string | null },
  saved: { revision: number; lastSaveId: string | null },
): boolean =>
  form.revision !== undefined && form.revision !== saved.revision && !savedLast(form.saveId, saved);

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
