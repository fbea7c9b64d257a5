import { imageUrl } from '../images';

/** What a team has chosen. All of it is optional. */
export interface TeamIdentity {
  /** A key of `SPORTS`. */
  sport: string | null;
  /** As `#rrggbb`. */
  color: string | null;
  crestId: string | null;
}

/** The same, ready to draw. Members and people with an invitation fetch the crest by different routes. */
export interface TeamLook extends Omit<TeamIdentity, 'crestId'> {
  title: string;
  crestUrl: string | null;
}

/** A team's look as its members see it. */
export const lookOf = ({
  title,
  sport,
  color,
  crestId,
}: TeamIdentity & { title: string }): TeamLook => ({
  title,
  sport,
  color,
  crestUrl: crestId && imageUrl(crestId, 'full'),
});

/** Stands in for a crest: "Men's Ice Hockey" is IH. */
export const monogramOf = (title: string): string => {
  const words = title.match(/[\p{L}\p{N}][\p{L}\p{N}'’]*/gu) ?? [];
  const telling = words.filter((word) => !/^((wo)?men['’]?s?|the|of|and|at|team)$/i.test(word));
  return (telling.length > 0 ? telling : words)
    .slice(0, 2)
    .map(([initial = '']) => initial.toUpperCase())
    .join('');
};
