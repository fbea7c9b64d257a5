import type { TeamPart } from '@alumni/domain/workspace';

/**
 * The key of any query on team data. The poll refetches it whenever one of its parts changes:
 * they are held in an object, which a filter on any one of them matches.
 */
export const teamKey = (teamId: string, parts: TeamPart | TeamPart[], ...rest: unknown[]) => [
  'team',
  teamId,
  Object.fromEntries([parts].flat().map((part) => [part, true])),
  ...rest,
];
