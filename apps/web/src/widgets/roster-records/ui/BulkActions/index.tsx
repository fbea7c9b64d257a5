'use client';

import { type ReactNode, useId, useState } from 'react';

import { Check, Download, Merge, Trash2 } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import type { RosterRecord, RosterSelection } from '@alumni/domain/roster';
import { Button, Checkbox, ConfirmDialog } from '@alumni/ui';

import { useDeleteRecords, useMarkJoined, useRosterExport } from '@/entities/roster';
import { focusContent } from '@/shared/focus';
import { notify } from '@/shared/notify';

import type { Selection } from '../../model/useSelection';
import { type MoreAction, MoreActions } from '../MoreActions';
import { MergeDialog } from '../lazy-dialogs';

const ACTIONS = {
  'mark-joined': {
    title: 'Mark as Joined',
    tone: 'default',
    question: (count: string) =>
      `Are you sure you want to mark ${count} selected profile(s) as joined?`,
    success: (count: string) => `Successfully marked ${count} profile(s) as joined!`,
    failure: 'Error marking profiles as joined. Please try again.',
  },
  delete: {
    title: 'Delete Selected',
    tone: 'danger',
    question: (count: string) =>
      `Are you sure you want to delete ${count} selected profile(s)? This action cannot be undone.`,
    success: (count: string) => `Successfully deleted ${count} profile(s).`,
    failure: 'An unexpected error occurred during deletion.',
  },
} as const;

/** Fixed when the question is asked, so that a poll cannot change what "yes" means. */
interface Request extends RosterSelection {
  action: keyof typeof ACTIONS;
  count: number;
}

const inWords = (count: number) => count.toLocaleString('en-US');

export const SelectAll = ({ selection }: { selection: Selection }) => (
  <Checkbox
    checked={selection.isAll}
    indeterminate={selection.count > 0 && !selection.isAll}
    disabled={selection.isBehind}
    onChange={selection.toggleAll}
  >
    Select all
  </Checkbox>
);

interface BulkActionsProps {
  selection: Selection;
  /** More that can be done with the ticked records. */
  children?: ReactNode;
}

/** Goes after the list. It stays at the foot of the screen while anything is ticked. */
export const BulkActions = ({ selection: ticked, children }: BulkActionsProps) => {
  const { selection, count, onScreen, isBehind, clear } = ticked;
  const [pair, setPair] = useState<[RosterRecord, RosterRecord] | null>(null);
  const [one, other] = onScreen;
  const [request, setRequest] = useState<Request | null>(null);
  const barId = useId();
  const download = useRosterExport();
  const isDeleting = request?.action === 'delete';
  const [marking, deletion] = [useMarkJoined(), useDeleteRecords()];
  const change = isDeleting ? deletion : marking;
  const confirm = ({ action, ...records }: Request) =>
    change.mutate(records, {
      onSuccess: () => {
        notify.success(ACTIONS[action].success(inWords(records.count)));
        setRequest(null);
        clear();
      },
      onError: (error) => hasErrorCode(error, 'conflict') && clear(),
    });

  const ask = (action: Request['action']) => {
    marking.reset();
    deletion.reset();
    setRequest({ ...selection, count, action });
  };
  const closeBar = () => {
    if (document.getElementById(barId)?.contains(document.activeElement)) focusContent();
    clear();
  };
  const downloadAs = (format: 'csv' | 'xlsx', label: string): MoreAction => ({
    label,
    Icon: Download,
    run: () => download.mutate({ ...selection, format }, { onSuccess: closeBar }),
    isRunning: download.isPending && download.variables.format === format,
  });
  const more: MoreAction[] = [
    ...(count === 2 && one && other
      ? [{ label: 'Merge', Icon: Merge, run: () => setPair([one, other]) }]
      : []),
    downloadAs('csv', 'Download CSV'),
    downloadAs('xlsx', 'Download Excel'),
    { label: 'Delete Selected', Icon: Trash2, run: () => ask('delete'), isDangerous: true },
  ];
  const action = request && ACTIONS[request.action];

  return (
    <>
      {count > 0 && (
        <div
          id={barId}
          role="group"
          aria-label="Selected records"
          className="sticky bottom-dock z-20 mt-4 flex flex-wrap items-center gap-2 frame p-2 shadow-hard sm:px-4"
        >
          <p role="status" className="mr-auto label-mono font-bold max-sm:w-full">
            {inWords(count)} selected
          </p>
          {children}
          <Button
            size="sm"
            variant="outline"
            disabled={isBehind}
            onClick={() => ask('mark-joined')}
          >
            <Check aria-hidden /> Mark as Joined
          </Button>
          <MoreActions actions={more} disabled={isBehind} pending={download.isPending} />
        </div>
      )}
      {request && action && (
        <ConfirmDialog
          open
          onOpenChange={() => setRequest(null)}
          tone={action.tone}
          title={action.title}
          description={action.question(inWords(request.count))}
          confirmLabel={action.title}
          onConfirm={() => confirm(request)}
          pending={change.isPending}
          error={hasErrorCode(change.error, 'internal') ? action.failure : change.error?.message}
        >
          {isDeleting && (
            <p className="text-subtle">
              A copy of the roster as it is now is kept with the backups, under Import.
            </p>
          )}
        </ConfirmDialog>
      )}
      {pair && <MergeDialog records={pair} onMerged={clear} onClose={() => setPair(null)} />}
    </>
  );
};
