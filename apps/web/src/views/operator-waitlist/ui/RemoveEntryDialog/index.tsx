import type { WaitlistRow } from '@alumni/domain/operator';

import { ConsoleConfirmDialog, useRemoveWaitlistEntry } from '@/entities/operator';

export const RemoveEntryDialog = ({
  entry,
  onRemoved,
  onClose,
}: {
  entry: WaitlistRow;
  onRemoved: () => void;
  onClose: () => void;
}) => (
  <ConsoleConfirmDialog
    title="Remove Entry"
    description={
      <>
        Remove the request of <strong>{entry.email}</strong> for {entry.teamName}?
        {entry.stage === 'invited' && ' The code they were sent will stop working.'}
        {entry.stage === 'created' && ' Their team is not affected.'}
      </>
    }
    confirmLabel="Remove"
    write={useRemoveWaitlistEntry({ onSuccess: onRemoved })}
    input={{ entryId: entry.id }}
    successMessage="Removed from the waitlist."
    onClose={onClose}
  />
);
