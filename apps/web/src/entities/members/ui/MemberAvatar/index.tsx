import type { ComponentProps } from 'react';

import { imageUrl } from '@alumni/domain/images';
import { FORMER_MEMBER, type MemberSummary, fullName } from '@alumni/domain/members';
import { Avatar } from '@alumni/ui';

interface MemberAvatarProps extends Pick<ComponentProps<typeof Avatar>, 'size' | 'className'> {
  member: Pick<MemberSummary, 'firstName' | 'lastName' | 'photoId'> | null;
}

export const MemberAvatar = ({ member, ...props }: MemberAvatarProps) => (
  <Avatar
    name={member ? fullName(member) : FORMER_MEMBER}
    src={member?.photoId && imageUrl(member.photoId, 'thumb')}
    {...props}
  />
);
