import { HOUR, ago, dayOf } from '../../platform/time';

/** The latest end date whose whole day is over everywhere, Hawaii included. */
export const lastEndedDay = (): Date => new Date(dayOf(ago(36 * HOUR)));
