/** The first index below `length` that is not before the one sought, by binary search. */
export const firstNotBefore = (length: number, isBefore: (index: number) => boolean): number => {
  let low = 0;
  let high = length;
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (isBefore(middle)) low = middle + 1;
    else high = middle;
  }
  return low;
};

/** Many short texts kept as one string, which costs a fraction of an array of them. */
export interface TextList {
  length: number;
  at: (index: number) => string;
}

export const textList = (lines: string, length: number): TextList => {
  const starts = new Uint32Array(length + 1);
  for (let index = 1, start = 0; index < length; index++) {
    starts[index] = start = lines.indexOf('\n', start) + 1;
  }
  starts[length] = lines.length + 1;
  return { length, at: (index) => lines.slice(starts[index], (starts[index + 1] ?? 0) - 1) };
};

/** In a sorted list, the texts from `start` begin with the prefix; those before `longer` equal it. */
export const prefixRange = (sorted: TextList, prefix: string) => {
  const firstFrom = (text: string) =>
    firstNotBefore(sorted.length, (index) => sorted.at(index) < text);
  return {
    start: firstFrom(prefix),
    longer: firstFrom(`${prefix}\0`),
    end: firstFrom(`${prefix}\uffff`),
  };
};
