import { type Answer, alike, inOneField, leadsTo, same } from './answers';
import type { Traits } from './traits';

const onlyAlike = (a: Answer | null, b: Answer | null) => !same(a, b) && inOneField(a, b);

const isLong = (answer: Answer | null) => answer !== null && answer.text.length > 5;

const MOST_INTERESTS_NAMED = 3;

const sharedInterests = (me: Traits, them: Traits) =>
  (them.interests?.items ?? [])
    .filter((item) => me.interests?.items.includes(item))
    .slice(0, MOST_INTERESTS_NAMED)
    .join(', ');

const nearness = (me: Traits, them: Traits, which: 'location' | 'hometown') => {
  const [mine, theirs] = [me[which], them[which]];
  if (!mine || !theirs) return null;
  if (mine.key === theirs.key) return 'city';
  return mine.area !== null && mine.area === theirs.area ? 'area' : null;
};

const isMentoringPair = ({ member: a }: Traits, { member: b }: Traits) =>
  a.type !== b.type && a.type !== 'coach' && b.type !== 'coach';

const aimsAt = (student: Traits, alumnus: Traits) =>
  student.member.type === 'student' &&
  (alike(student.goals, alumnus.industries) || alike(student.major, alumnus.industries));

interface Rule {
  points: number;
  holds: (me: Traits, them: Traits) => boolean;
  /** Absent where the points are no reason to meet. */
  reason?: (them: Traits, me: Traits) => string;
}

const says = (label: string, answer: { text: string } | null) => `${label}: ${answer?.text ?? ''}`;

/** The weightiest first, which is the order in which reasons are shown. */
const RULES: Rule[] = [
  {
    points: 30,
    holds: (me, them) => alike(me.major, them.major),
    reason: (them) => says('Similar major', them.major),
  },
  {
    points: 25,
    holds: (me, them) => leadsTo(me.goals, them.occupation),
    reason: (them) => says('Fits your goals', them.occupation),
  },
  {
    points: 25,
    holds: (me, them) => leadsTo(them.goals, me.occupation),
    reason: () => 'Aims for your line of work',
  },
  {
    points: 20,
    holds: (me, them) =>
      isLong(me.interests) && isLong(them.interests) && alike(me.interests, them.interests),
    reason: (them, me) => `Shared interests: ${sharedInterests(me, them)}`,
  },
  {
    points: 20,
    holds: (me, them) => same(me.position, them.position),
    reason: (them) => says('Same position', them.position),
  },
  {
    points: 15,
    holds: (me, them) => onlyAlike(me.position, them.position),
    reason: (them) => says('Similar position', them.position),
  },
  {
    points: 15,
    holds: (me, them) => nearness(me, them, 'location') === 'city',
    reason: (them) => says('Same city', them.location),
  },
  {
    points: 15,
    holds: (me, them) => nearness(me, them, 'hometown') === 'city',
    reason: (them) => says('Same hometown', them.hometown),
  },
  {
    points: 15,
    holds: (me, them) => same(me.occupation, them.occupation),
    reason: (them) => says('Same occupation', them.occupation),
  },
  {
    points: 15,
    holds: (me, them) => aimsAt(me, them),
    reason: (them) => says('Industry ties', them.industries),
  },
  {
    points: 15,
    holds: (me, them) => aimsAt(them, me),
    reason: () => 'Interested in your industry',
  },
  {
    points: 10,
    holds: (me, them) => onlyAlike(me.occupation, them.occupation),
    reason: (them) => says('Similar career', them.occupation),
  },
  {
    points: 10,
    holds: (me, them) => same(me.company, them.company),
    reason: (them) => says('Same company', them.company),
  },
  {
    points: 10,
    holds: (me, them) => alike(me.industries, them.industries),
    reason: (them) => says('Industry ties', them.industries),
  },
  {
    points: 10,
    holds: (me, them) => nearness(me, them, 'location') === 'area',
    reason: (them) => says('Same region', them.location),
  },
  {
    points: 8,
    holds: (me, them) => nearness(me, them, 'hometown') === 'area',
    reason: (them) => says('Same home region', them.hometown),
  },
  { points: 10, holds: isMentoringPair },
  { points: 5, holds: (me, them) => me.member.type === them.member.type },
  { points: 2, holds: (_, them) => them.member.photoId !== null },
  { points: 2, holds: (_, them) => them.hasLink },
  { points: -10, holds: (_, them) => them.factCount < 3 },
];

export const scoreMatch = (me: Traits, them: Traits): { points: number; hasReason: boolean } => {
  let points = 0;
  let hasReason = false;
  for (const rule of RULES) {
    if (!rule.holds(me, them)) continue;
    points += rule.points;
    hasReason ||= rule.reason !== undefined;
  }
  return { points, hasReason };
};

export const reasonsFor = (me: Traits, them: Traits): string[] => [
  ...new Set(
    RULES.flatMap(({ holds, reason }) => (reason && holds(me, them) ? reason(them, me) : [])),
  ),
];
