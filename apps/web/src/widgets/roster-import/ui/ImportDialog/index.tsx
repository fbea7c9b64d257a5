'use client';

import { useState } from 'react';

import { AppError, hasErrorCode } from '@alumni/domain/errors';
import type { ImportOutcome } from '@alumni/domain/roster-import';
import { Button, Dialog, Notice } from '@alumni/ui';

import { useConfirmImport, useImportDraft } from '@/entities/roster-import';

import { describeCounts } from '../../lib/describe-counts';
import { FinishedStep } from '../FinishedStep';
import { PreviewStep } from '../PreviewStep';
import { SourceStep } from '../SourceStep';

const explain = (error: Error) =>
  error instanceof AppError && error.code !== 'internal'
    ? error.message
    : 'Failed to upload CSV file';

interface ImportDialogProps {
  onImported: () => void;
  /** The admin goes on from a finished import to inviting its people. */
  onInvite: (outcome: ImportOutcome) => void;
  onClose: () => void;
}

export const ImportDialog = ({ onImported, onInvite, onClose }: ImportDialogProps) => {
  const [pasted, setPasted] = useState('');
  const importing = useImportDraft();
  const { draft, preview, isCurrent } = importing;
  const confirm = useConfirmImport({
    onSuccess: onImported,
    onError: (error) => hasErrorCode(error, 'conflict') && importing.readAgain(),
  });
  const startOver = () => {
    confirm.reset();
    importing.startOver();
  };

  const failure = importing.error ?? confirm.error;
  const isReady = draft && preview && isCurrent && preview.errors.length === 0;
  const send = () => {
    if (!isReady) return;
    const { checksum, effect, rosterSize } = preview;
    confirm.mutate({ draft, checksum, effect, rosterSize });
  };

  const isCsv = /\.csv$/i.test(draft?.fileName ?? '');
  const label = !draft || isCsv ? 'Import CSV' : 'Import';
  const footer = confirm.data ? (
    <Button variant="outline" onClick={onClose}>
      Done
    </Button>
  ) : (
    <>
      {failure && (
        <Notice tone="danger" title="Upload Error:" className="w-full">
          {explain(failure)}{' '}
          {importing.error && !hasErrorCode(importing.error, 'too_large', 'invalid') && (
            <button type="button" className="text-link" onClick={importing.readAgain}>
              Retry
            </button>
          )}
        </Notice>
      )}
      {isReady && (
        <p className="mr-auto font-medium max-sm:w-full">
          If you import:{' '}
          {describeCounts({
            added: preview.added.total,
            changed: preview.changed.total,
            removed: preview.removed.total,
          })}
        </p>
      )}
      <Button variant="outline" disabled={confirm.isPending} onClick={onClose}>
        Cancel
      </Button>
      <Button
        variant={draft?.mode === 'replace' ? 'danger' : undefined}
        disabled={!isReady}
        pending={confirm.isPending}
        onClick={send}
      >
        {confirm.isPending ? 'Importing...' : label}
      </Button>
    </>
  );

  const step = () => {
    if (confirm.data)
      return (
        <FinishedStep
          outcome={confirm.data}
          isCsv={isCsv}
          onInvite={() => onInvite(confirm.data)}
          onUndone={startOver}
        />
      );
    if (!draft || !preview)
      return <SourceStep importing={importing} pasted={pasted} onPastedChange={setPasted} />;
    return (
      <fieldset disabled={confirm.isPending} className="min-w-0 space-y-6">
        <PreviewStep
          importing={importing}
          draft={draft}
          preview={preview}
          onStartOver={startOver}
        />
      </fieldset>
    );
  };

  return (
    <Dialog
      open
      // Closing mid-import would look like cancelling it.
      onOpenChange={() => confirm.isPending || onClose()}
      title="Import Historical Members"
      size="lg"
      bodyClassName="space-y-6"
      footer={footer}
    >
      {step()}
    </Dialog>
  );
};
