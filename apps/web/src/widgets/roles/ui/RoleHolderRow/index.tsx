import type { ReactNode } from 'react';

import { MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import type { RoleHolder } from '@alumni/domain/roles';
import { Badge } from '@alumni/ui';

import { MemberByline } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { Row } from '@/shared/ui';

export const RoleHolderRow = ({ member, actions }: { member: RoleHolder; actions?: ReactNode }) => {
  const isMe = useWorkspace().me.id === member.id;
  return (
    <Row actions={isMe ? <Badge>You</Badge> : actions}>
      <MemberByline
        member={member}
        detail={`${MEMBER_TYPE_LABELS[member.type]} · ${member.email}`}
      />
    </Row>
  );
};
