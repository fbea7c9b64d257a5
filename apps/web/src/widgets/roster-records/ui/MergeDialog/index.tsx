'use client';

import { useState } from 'react';

import type { RosterRecord } from '@alumni/domain/roster';
import { ConfirmDialog } from '@alumni/ui';

import { RecordSummary, useMergeRecords } from '@/entities/roster';
import { notify } from '@/shared/notify';

interface MergeDialogProps {
  records: [RosterRecord, RosterRecord];
  onMerged: () => void;
  onClose: () => void;
}

/** An invitation dies with its record, so one that has been sent counts for keeping it. */
const weightOf = ({ memberId, invitation }: RosterRecord) =>
  Number(memberId !== null) * 2 + Number(invitation !== 'not_invited');

export const MergeDialog = ({ records, onMerged, onClose }: MergeDialogProps) => {
  const [one, other] = records;
  const [kept, setKept] = useState(weightOf(other) > weightOf(one) ? other : one);
  const merge = useMergeRecords({
    onSuccess: () => {
      notify.success('The two records are now one.');
      onMerged();
      onClose();
    },
  });

  return (
    <ConfirmDialog
      open
      onOpenChange={onClose}
      title="Merge Records"
      description="The record you keep has its blanks filled from the other. Where they disagree, what the other says goes to the notes."
      confirmLabel="Merge"
      pending={merge.isPending}
      error={merge.error?.message}
      onConfirm={() => merge.mutate({ keepId: kept.id, dropId: (kept === one ? other : one).id })}
    >
      <fieldset className="min-w-0 space-y-2">
        <legend className="label-mono text-subtle">Record to keep</legend>
        {records.map((record) => (
          <label key={record.id} className="flex cursor-pointer items-center gap-3 border p-3">
            <input
              type="radio"
              name="kept"
              className="size-5 shrink-0 accent-ink"
              checked={record === kept}
              onChange={() => setKept(record)}
            />
            <span className="min-w-0 wrap-anywhere">
              <RecordSummary record={record} /> {record.email}
            </span>
          </label>
        ))}
      </fieldset>
    </ConfirmDialog>
  );
};
