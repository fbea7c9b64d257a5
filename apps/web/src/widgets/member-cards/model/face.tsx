import type { ReactNode } from 'react';

import type { MemberCard, MemberType, SearchedField } from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { isBlankAnswer } from '@alumni/domain/vocabulary';

import type { Explainer } from '../lib/explain-matches';
import { MarkedText } from '../ui/MarkedText';

/** What a card and a row are both given. */
export interface FaceProps {
  member: MemberCard;
  /** For the search that found this member. */
  explain?: Explainer;
  isMe: boolean;
  isNew: boolean;
  onOpen: (member: MemberCard) => void;
  onRemove?: (member: MemberCard) => void;
}

/** The banner across the top, then the lines under the name, each with the words that open it. */
const LAYOUTS: Record<MemberType, [SearchedField, ...[SearchedField, string?][]]> = {
  student: ['position', ['major', 'Studies '], ['hometown', 'From ']],
  alumni: ['position', ['occupation'], ['company'], ['location']],
  coach: ['coachRole', ['location']],
};

/** What a card or a row says of a member, with the search's matches marked. */
export const faceOf = (member: MemberCard, explain?: Explainer) => {
  const [banner, ...usualLines] = LAYOUTS[member.type];
  const fields = [...usualLines, ['playedAs', 'Played as '] as const];
  const match = explain?.(member, [
    'firstName',
    'lastName',
    banner,
    ...fields.map(([field]) => field),
  ]);
  const marked = (field: SearchedField) =>
    match ? <MarkedText pieces={match.piecesOf(field)} /> : member[field];

  const lines: ReactNode[] = fields
    .filter(([field]) => !isBlankAnswer(String(member[field] ?? '')))
    .map(([field, opening]) => (
      <>
        {opening}
        {marked(field)}
      </>
    ));
  if (typeof member.miles === 'number') lines.push(`${countOf(member.miles, 'mile')} away`);

  return {
    name: (
      <>
        {marked('firstName')} {marked('lastName')}
      </>
    ),
    banner: member[banner] ? marked(banner) : null,
    lines,
    jersey: match?.jersey ?? member.jerseys[0],
    /** Matches in fields that are not among the lines. */
    revealed: (match?.revealed ?? []).map(({ label, pieces }) => ({
      label,
      text: <MarkedText pieces={pieces} />,
    })),
  };
};

export type Face = ReturnType<typeof faceOf>;
