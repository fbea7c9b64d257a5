export const isDay = (text: string) => /^\d{4}-\d\d-\d\d$/.test(text);

/** The last day of an event whose first has moved. It is never before the first. */
export const movedAlong = (lastDay: string, from: string, to: string) => {
  const length = isDay(lastDay) && isDay(from) ? Date.parse(lastDay) - Date.parse(from) : null;
  if (length === null) return lastDay > to ? lastDay : to;
  return new Date(Date.parse(to) + Math.max(length, 0)).toISOString().slice(0, 10);
};
