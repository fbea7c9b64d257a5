'use client';

import { useQuery } from '@tanstack/react-query';

import { Dialog, EmptyState, Skeleton } from '@alumni/ui';

import { groupSizeQuery } from '@/entities/announcements';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { type Group, labelOf, requestFor } from '../../model/group';
import { GroupForm } from '../GroupForm';

export const GroupDialog = ({ group, onClose }: { group: Group; onClose: () => void }) => (
  <Dialog
    open
    onOpenChange={onClose}
    title="Write to a Group"
    description={`To: ${labelOf(group)}`}
  >
    <Loaded
      query={useQuery(groupSizeQuery(useWorkspace().team.id, requestFor(group)))}
      errorTitle="Error Counting the Group"
      skeleton={<Skeleton className="h-80" />}
    >
      {({ count }) =>
        count === 0 ? (
          <EmptyState>There is nobody else in this group.</EmptyState>
        ) : (
          <GroupForm group={group} count={count} onClose={onClose} />
        )
      }
    </Loaded>
  </Dialog>
);
