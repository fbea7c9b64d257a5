/** Years grouped into unbroken runs, the earliest first. */
export const yearRuns = (years: number[]): number[][] => {
  const runs: number[][] = [];
  for (const year of [...new Set(years)].sort((a, b) => a - b)) {
    const run = runs.at(-1);
    if (run?.at(-1) === year - 1) run.push(year);
    else runs.push([year]);
  }
  return runs;
};

/** "1998", "1995–1998" or "1990s". */
export const runLabel = ([first = 0, ...others]: number[]): string => {
  if (first % 10 === 0 && others.length === 9) return `${first}s`;
  return [first, ...others.slice(-1)].join('–');
};
