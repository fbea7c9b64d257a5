import { giveWay } from '../../platform/give-way';

/** Prisma remembers its last hundred statements with their values, so large batches stay in memory. */
export const BATCH_SIZE = 100;

/** For the dearest steps, reading a row and making its search text: about two milliseconds' work. */
export const FEW_ROWS = 15;

/** Long work in batches, between which other requests get their turn. */
export const inTurns = async function* <Item>(items: readonly Item[], size = BATCH_SIZE) {
  for (let start = 0; start < items.length; start += size) {
    if (start > 0) await giveWay();
    yield items.slice(start, start + size);
  }
};

export const mapInTurns = async <Item, Result>(
  items: readonly Item[],
  convert: (item: Item) => Result,
  size?: number,
): Promise<Result[]> => {
  const results: Result[] = [];
  for await (const batch of inTurns(items, size)) results.push(...batch.map(convert));
  return results;
};
