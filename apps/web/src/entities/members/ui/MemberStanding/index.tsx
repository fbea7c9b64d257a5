import type { MemberCard } from '@alumni/domain/members';
import { Badge } from '@alumni/ui';

type Standing = Pick<
  MemberCard,
  'type' | 'isActiveCoach' | 'openToMentoring' | 'seekingMentorship' | 'inMemoriam'
>;

const standingOf = (member: Standing) => {
  if (member.type === 'coach') return member.isActiveCoach ? 'Current' : 'Past';
  if (member.type === 'alumni') return member.openToMentoring && 'Open to mentor';
  return member.seekingMentorship && 'Seeking mentorship';
};

/** Whether a coach is current, an alum will mentor or a student would like a mentor, if they live. */
export const MemberStanding = ({ member }: { member: Standing }) => {
  if (member.inMemoriam) return <Badge tone="subtle">In memoriam</Badge>;
  const standing = standingOf(member);
  return (
    standing && (
      <Badge tone={member.type} className="shrink tracking-normal wrap-normal">
        {standing}
      </Badge>
    )
  );
};
