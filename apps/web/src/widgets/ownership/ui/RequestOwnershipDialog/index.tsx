'use client';

import { useQuery } from '@tanstack/react-query';

import { isOpenClaim } from '@alumni/domain/ownership';
import { Dialog, Notice, Skeleton } from '@alumni/ui';

import { ownClaimQuery } from '@/entities/ownership';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { ClaimForm } from '../ClaimForm';
import { ClaimProgress } from '../ClaimProgress';

export const RequestOwnershipDialog = ({ onClose }: { onClose: () => void }) => {
  const { team, me } = useWorkspace();
  const own = useQuery(ownClaimQuery(team.id));

  return (
    <Dialog open onOpenChange={onClose} title="Request Ownership">
      <Loaded
        query={own}
        errorTitle="Error Loading Your Request"
        skeleton={<Skeleton className="h-56" />}
      >
        {({ claim }) => {
          if (me.role === 'owner') return <Notice tone="success">You now own this team.</Notice>;
          if (claim && isOpenClaim(claim)) return <ClaimProgress claim={claim} onClose={onClose} />;
          return <ClaimForm wasRejected={claim?.status === 'rejected'} onClose={onClose} />;
        }}
      </Loaded>
    </Dialog>
  );
};
