import { yearsAround } from '@alumni/domain/roster';

import type { Transaction } from '../../platform/runtime';

export interface Headcount {
  total: number;
  /** Members who were on the team with this class. */
  around: (classYear: number | null) => number;
}

export const countHeads = async (client: Transaction, teamId: string): Promise<Headcount> => {
  const classes = await client.membership.groupBy({
    by: ['classYear'],
    where: { teamId },
    _count: true,
  });
  const sum = (some: typeof classes) => some.reduce((total, { _count }) => total + _count, 0);
  return {
    total: sum(classes),
    around: (year) => {
      if (year === null) return 0;
      const { from, to } = yearsAround(year);
      return sum(
        classes.filter(({ classYear }) => classYear && classYear >= from && classYear <= to),
      );
    },
  };
};
