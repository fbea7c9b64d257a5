import { standardKey, wordsOf } from '../../src/features/places/keys';
import { type Town, groupBy } from './town';

/** Drops variants that start with a bigger city's name, as Luanda's "São Paulo de Loanda" does. */
export const withoutBorrowedVariants = (towns: Town[]): Town[] => {
  const byName = groupBy(towns, ({ name }) => standardKey(wordsOf(name)));
  const isBorrowed = (variant: string, { population }: Town) =>
    wordsOf(variant).some((_, index, words) =>
      byName
        .get(standardKey(words.slice(0, index + 1)))
        ?.some((owner) => owner.population > population),
    );
  return towns.map((town) => ({
    ...town,
    variants: town.variants.filter((variant) => !isBorrowed(variant, town)),
  }));
};
