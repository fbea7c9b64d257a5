import type { AccountRow } from '@alumni/domain/operator';

import {
  ConsoleConfirmDialog,
  useCancelMove,
  useRestoreAccount,
  useSuspendAccount,
} from '@/entities/operator';
import { notify } from '@/shared/notify';
import { ReasonDialog } from '@/widgets/console-list';

export interface AccountDialogProps {
  account: AccountRow;
  onClose: () => void;
}

export const SuspendDialog = ({ account, onClose }: AccountDialogProps) => {
  const suspend = useSuspendAccount({ onSuccess: () => notify.success('Account suspended.') });
  return (
    <ReasonDialog
      title="Suspend Account"
      submitLabel="Suspend"
      onSubmit={(reason) => suspend.mutateAsync({ accountId: account.id, reason })}
      onClose={onClose}
    >
      <strong>{account.email}</strong> is logged out everywhere, cannot get back in, and gets no
      mail. Mail of theirs that is still waiting is dropped. Their profiles and posts stay.
      {account.ownedTeams > 0 &&
        ' A team they own keeps its admins, and its coach can ask to own it.'}
    </ReasonDialog>
  );
};

export const RestoreDialog = ({ account, onClose }: AccountDialogProps) => (
  <ConsoleConfirmDialog
    title="Restore Account"
    description={`${account.email} can log in again, and gets mail from now on.`}
    confirmLabel="Restore"
    write={useRestoreAccount()}
    input={{ accountId: account.id }}
    successMessage="Account restored."
    onClose={onClose}
  />
);

export const CancelMoveDialog = ({ account, onClose }: AccountDialogProps) => (
  <ConsoleConfirmDialog
    title="Cancel Move"
    description={`The account stays at ${account.email}.`}
    confirmLabel="Cancel the Move"
    write={useCancelMove()}
    input={{ accountId: account.id }}
    successMessage="Move cancelled."
    onClose={onClose}
  />
);
