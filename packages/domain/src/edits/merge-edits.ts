import { isSame } from './is-same';

export interface Versions<Value> {
  /** As it was when I last took it from the server. */
  base: Value;
  mine: Value;
  /** As it is saved now. */
  theirs: Value;
}

/** For the fields, such as lists, where two people's changes can both stand. */
export type Mergers<Values> = {
  [Field in keyof Values]?: (versions: Versions<Values[Field]>) => Values[Field];
};

/** What either of us added stays, and what either removed goes. */
export const mergeLists = <Item>(
  { base, mine, theirs }: Versions<Item[]>,
  keyOf: (item: Item) => unknown = (item) => item,
): Item[] => {
  const has = (list: Item[], item: Item) => list.some((other) => keyOf(other) === keyOf(item));
  return [
    ...theirs.filter((item) => has(mine, item) || !has(base, item)),
    ...mine.filter((item) => !has(theirs, item) && !has(base, item)),
  ];
};

/**
 * Takes into `mine` and `base` what has been saved since. A field in `clashes` we both changed
 * differently: it stays as it was until a person chooses.
 */
export const mergeEdits = <Values extends object>(
  { base, mine, theirs }: Versions<Values>,
  mergers: Mergers<Values> = {},
) => {
  const merged = { base: { ...base }, mine: { ...mine }, clashes: [] as (keyof Values)[] };
  for (const field of Object.keys(theirs) as (keyof Values)[]) {
    if (isSame(base[field], theirs[field])) continue;
    const merge = mergers[field];
    if (isSame(mine[field], base[field]) || isSame(mine[field], theirs[field]))
      merged.mine[field] = theirs[field];
    else if (merge)
      merged.mine[field] = merge({ base: base[field], mine: mine[field], theirs: theirs[field] });
    else {
      merged.clashes.push(field);
      continue;
    }
    merged.base[field] = theirs[field];
  }
  return merged;
};
