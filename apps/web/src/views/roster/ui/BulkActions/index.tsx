'use client';

import { useState } from 'react';

import { Check, Download, Trash2 } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import type { RosterSelection } from '@alumni/domain/roster';
import { Button, Checkbox, ConfirmDialog } from '@alumni/ui';

import { useDeleteRecords, useMarkJoined, useRosterExport } from '@/entities/roster';
import { notify } from '@/shared/notify';

import type { Selection } from '../../model/useSelection';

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

interface BulkActionsProps {
  selection: Selection;
  /** The cards on screen are not yet those of the search that was typed. */
  isBehind: boolean;
}

export const BulkActions = ({ selection: ticked, isBehind }: BulkActionsProps) => {
  const { selection, count, isAll, clear } = ticked;
  const [request, setRequest] = useState<Request | null>(null);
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
  const action = request && ACTIONS[request.action];

  return (
    <div className="flex flex-wrap items-center gap-2">
      <Checkbox
        className="mr-2"
        checked={isAll}
        indeterminate={count > 0 && !isAll}
        disabled={isBehind}
        onChange={ticked.toggleAll}
      >
        Select all {count > 0 && <span className="text-subtle">({inWords(count)} selected)</span>}
      </Checkbox>
      {isAll && (
        <Button
          size="sm"
          variant="outline"
          disabled={isBehind}
          pending={download.isPending}
          onClick={() => download.mutate(selection, { onSuccess: clear })}
        >
          <Download aria-hidden /> Download CSV
        </Button>
      )}
      {count > 0 && !isAll && (
        <Button size="sm" variant="outline" disabled={isBehind} onClick={() => ask('mark-joined')}>
          <Check aria-hidden /> Mark as Joined
        </Button>
      )}
      {count > 0 && (
        <Button size="sm" variant="danger" disabled={isBehind} onClick={() => ask('delete')}>
          <Trash2 aria-hidden /> Delete Selected
        </Button>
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
        />
      )}
    </div>
  );
};
