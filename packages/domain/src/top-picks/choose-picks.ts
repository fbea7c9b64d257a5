import { reasonsFor, scoreMatch } from './score';
import { TOP_PICKS_SHOWN, type TopPick } from './top-pick';
import type { Traits } from './traits';

const LOWEST_SCORE = 15;
const STRONG_SCORE = 50;

/** FNV-1a, continued from an earlier hash. */
const mix = (text: string, start = 0x811c9dc5) => {
  let hash = start;
  for (let index = 0; index < text.length; index++)
    hash = Math.imul(hash ^ text.charCodeAt(index), 0x01000193);
  return hash >>> 0;
};

const maySuggest = ({ member: me }: Traits, { member: them }: Traits) =>
  me.id !== them.id && (me.type === 'alumni' || (me.type === 'student' && them.type === 'alumni'));

export interface Match {
  them: Traits;
  score: number;
}

/** One page of a viewer's picks. */
export interface PickPage {
  /** Up to one point of chance varies the order, and holds still for a viewer all day. */
  day: string;
  /** The last score of the page before; Infinity on the first. */
  below: number;
  size: number;
}

/** The page's best matches, best first. A large team comes in parts, each with the best `soFar`. */
export const bestMatches = (
  me: Traits,
  teammates: readonly Traits[],
  { day, below, size }: PickPage,
  soFar: Match[] = [],
): Match[] => {
  const luck = mix(day + me.member.id);
  const toBeat = soFar[size - 1]?.score ?? 0;
  const matches = [...soFar];
  for (const them of teammates) {
    if (!maySuggest(me, them)) continue;
    const { points, hasReason } = scoreMatch(me, them);
    if (points < LOWEST_SCORE || points + 1 < toBeat || !hasReason) continue;
    const score = points + mix(them.member.id, luck) / 2 ** 32;
    if (score < below) matches.push({ them, score });
  }
  // The top eight are always shown, and after them only strong matches.
  const alwaysShown = below === Infinity ? TOP_PICKS_SHOWN : 0;
  return matches
    .sort((a, b) => b.score - a.score)
    .slice(0, size)
    .filter(({ score }, at) => at < alwaysShown || score >= STRONG_SCORE);
};

export const describePick = (me: Traits, { them, score }: Match): TopPick => ({
  member: them.member,
  headline:
    [them.occupation?.text, them.company?.text].filter(Boolean).join(' at ') ||
    (them.major?.text ?? null),
  percent: Math.min(100, Math.round(score)),
  reasons: reasonsFor(me, them),
});
