'use client';

import { FileUp } from 'lucide-react';

import { AppError } from '@alumni/domain/errors';
import { countOf } from '@alumni/domain/text';
import { Button, Dialog, FileButton, Notice } from '@alumni/ui';

import { useImport } from '@/entities/roster';

import { EarlierRosters } from '../EarlierRosters';
import { ImportGuidelines } from '../ImportGuidelines';
import { ImportPreview } from '../ImportPreview';

const explain = (error: Error) =>
  error instanceof AppError && error.code !== 'internal'
    ? error.message
    : 'Failed to upload CSV file';

interface ImportDialogProps {
  onImported: () => void;
  onClose: () => void;
}

export const ImportDialog = ({ onImported, onClose }: ImportDialogProps) => {
  const { preview, confirm, choose } = useImport(() => {
    onImported();
    onClose();
  });
  const failure = preview.error ?? confirm.error;
  const errors = failure ? [explain(failure)] : (preview.data?.errors ?? []);
  const ready = preview.data?.errors.length === 0 ? preview.data : undefined;

  const footer = (
    <>
      <Button variant="outline" disabled={confirm.isPending} onClick={onClose}>
        Cancel
      </Button>
      <Button
        disabled={!ready}
        pending={confirm.isPending}
        onClick={() => ready && confirm.mutate(ready)}
      >
        {confirm.isPending ? 'Importing...' : 'Import CSV'}
      </Button>
    </>
  );

  return (
    <Dialog
      open
      // Closing mid-import would look like cancelling it.
      onOpenChange={() => confirm.isPending || onClose()}
      title="Import Historical Members"
      size="lg"
      bodyClassName="space-y-5"
      footer={footer}
    >
      {!preview.data && <ImportGuidelines />}
      <div className="flex flex-wrap items-center gap-3">
        <FileButton pending={preview.isPending} disabled={confirm.isPending} onFile={choose}>
          <FileUp aria-hidden /> {preview.variables ? 'Choose Another File' : 'Choose CSV File'}
        </FileButton>
        <p role="status" className="min-w-0 wrap-anywhere text-subtle">
          {preview.variables?.chosen.name ?? 'You will see a preview before anything changes.'}
          {preview.data && (
            <strong className="text-ink">
              : {countOf(preview.data.items.length, 'record')} read
            </strong>
          )}
        </p>
      </div>

      {errors.length > 0 && (
        <Notice tone="danger" title="Upload Error:">
          <div
            role="region"
            aria-label="Errors"
            tabIndex={0}
            className="max-h-48 overflow-y-auto whitespace-pre-line"
          >
            {errors.join('\n')}
          </div>
          {!failure && (
            <p className="mt-2 font-medium">
              Nothing has changed. Correct the file, save it, and choose it again.
            </p>
          )}
        </Notice>
      )}
      {(ready ?? !preview.data) && (
        <Notice title="Importing replaces all existing historical members">
          {ready && `The roster now holds ${countOf(ready.replaces, 'record')}. `}A backup is
          downloaded automatically, and a copy is kept here. People marked Joined stay Joined.
        </Notice>
      )}
      {preview.data ? <ImportPreview preview={preview.data} /> : <EarlierRosters />}
    </Dialog>
  );
};
