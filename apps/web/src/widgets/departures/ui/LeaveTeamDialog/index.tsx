'use client';

import { useRouter } from 'next/navigation';

import { useQuery } from '@tanstack/react-query';

import { TRANSFER_FIRST_MESSAGE } from '@alumni/domain/departures';
import { ConfirmDialog, Dialog, Skeleton } from '@alumni/ui';

import { leavingQuery, useExitTeam } from '@/entities/departures';
import { useWorkspace } from '@/entities/workspace';
import { paths } from '@/shared/routes';
import { Loaded } from '@/shared/ui';

import { DeleteTeamDialog } from '../DeleteTeamDialog';

interface LeaveTeamDialogProps {
  onClose: () => void;
}

const MemberLeaves = ({ onClose }: LeaveTeamDialogProps) => {
  const { team } = useWorkspace();
  const exit = useExitTeam('leave');
  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      tone="danger"
      title="Leave Team"
      description={
        <>
          Leave <strong>{team.title}</strong>? Your profile, photos, messages and posts on this team
          are deleted for good. You keep your account and your other teams, and can join again with
          an invitation.
        </>
      }
      confirmLabel="Leave Team"
      onConfirm={() => exit.mutate(undefined)}
      pending={exit.isPending || exit.isSuccess}
      error={exit.error?.message}
    />
  );
};

const OwnerLeaves = ({ onClose }: LeaveTeamDialogProps) => {
  const { team } = useWorkspace();
  const router = useRouter();
  const leaving = useQuery(leavingQuery(team.id));

  if (!leaving.data) {
    return (
      <Dialog open onOpenChange={onClose} title="Leave Team">
        <Loaded
          query={leaving}
          errorTitle="Error Loading Team"
          skeleton={<Skeleton className="h-24" />}
        >
          {() => null}
        </Loaded>
      </Dialog>
    );
  }
  if (leaving.data.outcome === 'deletes-team')
    return <DeleteTeamDialog way="leave" onClose={onClose} />;
  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      title="Transfer Ownership Required"
      description={TRANSFER_FIRST_MESSAGE}
      confirmLabel="Go to Team Roles"
      onConfirm={() => {
        router.push(paths.team(team.id, 'roles'));
        onClose();
      }}
    />
  );
};

export const LeaveTeamDialog = (props: LeaveTeamDialogProps) =>
  useWorkspace().me.role === 'owner' ? <OwnerLeaves {...props} /> : <MemberLeaves {...props} />;
