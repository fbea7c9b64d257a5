const LONGEST_WAIT_MS = 60 * 60_000;
const SHORTEST_WAIT_MS = 5000;

/** For `refetchInterval`: an event's ending moves no counter, so a page asks again when one is due. */
export const untilNextEnds = (events: { overAt: string; isPast?: boolean }[] = []) => {
  const ends = events.filter(({ isPast }) => !isPast).map(({ overAt }) => Date.parse(overAt));
  if (ends.length === 0) return false;
  return Math.min(LONGEST_WAIT_MS, Math.max(SHORTEST_WAIT_MS, Math.min(...ends) - Date.now()));
};
