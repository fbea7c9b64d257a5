const digits = new Intl.NumberFormat('en-US');

/** "1 member", "1,200 members". */
export const countOf = (count: number, singular: string, plural = `${singular}s`): string =>
  `${digits.format(count)} ${count === 1 ? singular : plural}`;
