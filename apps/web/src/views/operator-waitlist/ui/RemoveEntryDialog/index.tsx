import type { WaitlistRow } from '@alumni/domain/operator';

import { ConsoleConfirmDialog, useRemoveWaitlistEntry } from '@/entities/operator';

export const RemoveEntryDialog = ({
  entry,
  onClose,
}: {
  entry: WaitlistRow;
  onClose: () => void;
}) => (
  <ConsoleConfirmDialog
    title="Remove Entry"
    description={
      <>
        Remove <strong>{entry.email}</strong> from the waitlist?
        {entry.stage === 'invited' && ' The code they were sent will stop working.'}
        {entry.stage === 'created' && ' Their team is not affected.'}
      </>
    }
    confirmLabel="Remove"
    write={useRemoveWaitlistEntry()}
    input={{ entryId: entry.id }}
    successMessage="Removed from the waitlist."
    onClose={onClose}
  />
);
