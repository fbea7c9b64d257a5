'use client';

import type { RosterPreview } from '@alumni/domain/roster-import';
import { countOf } from '@alumni/domain/text';
import { Button, Notice } from '@alumni/ui';

import type { ImportDraft, useImportDraft } from '@/entities/roster-import';
import { useFocusOnArrival } from '@/shared/hooks';

import { ColumnChoices } from '../ColumnChoices';
import { ProblemRows } from '../ProblemRows';
import { ReadingChoices } from '../ReadingChoices';
import { RosterChanges } from '../RosterChanges';

interface PreviewStepProps {
  importing: ReturnType<typeof useImportDraft>;
  draft: ImportDraft;
  preview: RosterPreview;
  onStartOver: () => void;
}

export const PreviewStep = ({ importing, draft, preview, onStartOver }: PreviewStepProps) => {
  const { choose, isReading } = importing;
  const { layout, errors, badRows, notices } = preview;
  const { choices } = draft;
  const arrival = useFocusOnArrival<HTMLParagraphElement>();

  return (
    <>
      <div className="flex flex-wrap items-center justify-between gap-3">
        <p {...arrival} role="status" className="min-w-0 wrap-anywhere text-subtle outline-hidden">
          {draft.fileName ?? 'Pasted rows'}:{' '}
          <strong className="text-ink">
            {isReading ? 'reading...' : `${countOf(preview.items.length, 'record')} read`}
          </strong>
        </p>
        <Button variant="outline" size="sm" onClick={onStartOver}>
          Start Over
        </Button>
      </div>

      {errors.length > 0 && (
        <Notice tone="danger" title="Upload Error:">
          {badRows > 0
            ? `${countOf(badRows, 'row')} cannot be imported yet. Fix or skip ${badRows === 1 ? 'it' : 'them'} below.`
            : errors[0]}{' '}
          Nothing has changed.
        </Notice>
      )}
      <ProblemRows preview={preview} choices={choices} onChoose={choose} />
      <ReadingChoices preview={preview} draft={draft} onChoose={choose} />
      {notices.length > 0 && <Notice className="whitespace-pre-line">{notices.join('\n')}</Notice>}
      {layout && layout.columns.length > 0 && (
        <ColumnChoices
          columns={layout.columns}
          chosen={choices.columns}
          onChoose={(columns) => choose({ columns })}
        />
      )}
      {preview.items.length > 0 && (
        <RosterChanges
          preview={preview}
          mode={draft.mode}
          isBehind={isReading}
          onModeChange={importing.setMode}
        />
      )}
    </>
  );
};
