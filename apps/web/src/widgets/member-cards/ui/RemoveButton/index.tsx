import { UserMinus } from 'lucide-react';

import { fullName } from '@alumni/domain/members';
import { IconButton, cn } from '@alumni/ui';

import type { FaceProps } from '../../model/face';

export const RemoveButton = ({
  member,
  onRemove,
  className,
}: Pick<FaceProps, 'member' | 'onRemove'> & { className?: string }) =>
  onRemove && (
    <IconButton
      label={`Remove ${fullName(member)}`}
      variant="ghost"
      className={cn('relative z-2 text-subtle', className)}
      onClick={() => onRemove(member)}
    >
      <UserMinus />
    </IconButton>
  );
