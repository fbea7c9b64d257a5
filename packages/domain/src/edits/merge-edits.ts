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

/** Fields that make sense only as one, such as a place's text and its pin. The first names the set. */
export type FieldSets<Values> = readonly (readonly (keyof Values)[])[];

export const setOf = <Values>(field: keyof Values, sets: FieldSets<Values> = []) =>
  sets.find((set) => set.includes(field)) ?? [field];

export const pickFields = <Values>(values: Values, fields: readonly (keyof Values)[]) =>
  Object.fromEntries(fields.map((field) => [field, values[field]])) as Partial<Values>;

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
  sets?: FieldSets<Values>,
) => {
  const merged = { base: { ...base }, mine: { ...mine }, clashes: [] as (keyof Values)[] };
  for (const field of Object.keys(theirs) as (keyof Values)[]) {
    const set = setOf(field, sets);
    const agree = (a: Values, b: Values) => isSame(pickFields(a, set), pickFields(b, set));
    if (agree(base, theirs)) continue;
    const merge = mergers[field];
    if (agree(mine, base) || agree(mine, theirs)) merged.mine[field] = theirs[field];
    else if (merge)
      merged.mine[field] = merge({ base: base[field], mine: mine[field], theirs: theirs[field] });
    else {
      if (field === set[0]) merged.clashes.push(field);
      continue;
    }
    merged.base[field] = theirs[field];
  }
  return merged;
};
