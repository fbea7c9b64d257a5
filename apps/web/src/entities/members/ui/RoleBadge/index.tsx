import type { Role } from '@alumni/domain/permissions';
import { Badge } from '@alumni/ui';

export const RoleBadge = ({ role }: { role: Role }) =>
  role !== 'member' && <Badge variant="solid">{role === 'owner' ? 'Owner' : 'Admin'}</Badge>;
