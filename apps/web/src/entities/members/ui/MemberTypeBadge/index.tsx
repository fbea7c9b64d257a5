import { MEMBER_TYPE_LABELS, type MemberType } from '@alumni/domain/members';
import { Badge } from '@alumni/ui';

export const MemberTypeBadge = ({ type }: { type: MemberType }) => (
  <Badge tone={type}>{MEMBER_TYPE_LABELS[type]}</Badge>
);
