import { settings } from '../settings';
import { dayOf } from '../time';
import type { Letter } from './letter';
import type { Mail } from './queue-mail';

export const mailToOperators = (kind: string, letter: Letter): Mail[] =>
  settings().operatorEmails.map((to) => ({ kind, to, letter }));

/** For what strangers can cause: only the first of its kind in a day is sent. */
export const dailyMailToOperators = (kind: string, letter: Letter): Mail[] => {
  const today = dayOf(new Date());
  return mailToOperators(kind, letter).map((mail) => ({
    ...mail,
    onceKey: `${kind} ${today} ${mail.to}`,
  }));
};
