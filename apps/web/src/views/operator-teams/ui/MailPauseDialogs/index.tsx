import type { TeamRow } from '@alumni/domain/operator';

import { ConsoleConfirmDialog, usePauseMail, useResumeMail } from '@/entities/operator';
import { notify } from '@/shared/notify';
import { ReasonDialog } from '@/widgets/console-list';

interface TeamDialogProps {
  team: TeamRow;
  onClose: () => void;
}

export const PauseMailDialog = ({ team, onClose }: TeamDialogProps) => {
  const pause = usePauseMail({ onSuccess: () => notify.success('Bulk mail paused.') });
  return (
    <ReasonDialog
      title="Pause Bulk Mail"
      submitLabel="Pause"
      onSubmit={(reason) => pause.mutateAsync({ teamId: team.id, reason })}
      onClose={onClose}
    >
      The invitations of <strong>{team.title}</strong>, and its mail about posts, wait until you
      resume them or they expire. Codes, and mail about messages and changed events, still go out.
    </ReasonDialog>
  );
};

export const ResumeMailDialog = ({ team, onClose }: TeamDialogProps) => (
  <ConsoleConfirmDialog
    title="Resume Bulk Mail"
    description={`The mail of ${team.title} that has been waiting goes out now.`}
    confirmLabel="Resume"
    write={useResumeMail()}
    input={{ teamId: team.id }}
    successMessage="Bulk mail resumed."
    onClose={onClose}
  />
);
