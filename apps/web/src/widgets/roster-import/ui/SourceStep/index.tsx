'use client';

import { type SubmitEvent } from 'react';

import { useQuery } from '@tanstack/react-query';
import { FileUp } from 'lucide-react';

import { Button, Field, FileButton, Textarea } from '@alumni/ui';

import { lastImportQuery, type useImportDraft } from '@/entities/roster-import';
import { useWorkspace } from '@/entities/workspace';
import { Loaded, LocalTime } from '@/shared/ui';

import { describeCounts } from '../../lib/describe-counts';
import { EarlierRosters } from '../EarlierRosters';
import { ImportGuidelines } from '../ImportGuidelines';
import { UndoImport } from '../UndoImport';

interface SourceStepProps {
  importing: ReturnType<typeof useImportDraft>;
  pasted: string;
  onPastedChange: (text: string) => void;
}

export const SourceStep = ({ importing, pasted, onPastedChange }: SourceStepProps) => {
  const lastImport = useQuery(lastImportQuery(useWorkspace().team.id));
  const { draft, isReading } = importing;
  const preview = (event: SubmitEvent) => {
    event.preventDefault();
    importing.paste(pasted);
  };

  return (
    <>
      <div className="flex flex-wrap items-center gap-3">
        <FileButton
          variant="solid"
          pending={isReading && !!draft?.fileName}
          onFile={importing.chooseFile}
        >
          <FileUp aria-hidden /> Choose File
        </FileButton>
        <p role="status" className="min-w-0 flex-1 basis-56 wrap-anywhere text-subtle">
          {isReading
            ? `Reading ${draft?.fileName ?? 'the rows'}...`
            : 'An Excel workbook (.xlsx) or a CSV, just as it is. You will see a preview before anything changes.'}
        </p>
      </div>
      <form className="space-y-2" onSubmit={preview}>
        <Field
          label="Or paste rows"
          hint="From a spreadsheet or a web page, or a plain list with one person on each line."
        >
          <Textarea
            wrap="off"
            placeholder={'Example, Jordan   1995-96-97\nSample, Pat   1958-60'}
            value={pasted}
            onChange={({ target }) => onPastedChange(target.value)}
          />
        </Field>
        {pasted.trim() && (
          <Button type="submit" pending={isReading && !draft?.fileName}>
            Preview Rows
          </Button>
        )}
      </form>
      <Loaded query={lastImport} errorTitle="Error Loading the Last Import" skeleton={null}>
        {({ last }) =>
          last && (
            <section className="space-y-2">
              <h3 className="label-mono text-subtle">Last Import</h3>
              <p>
                {describeCounts(last)}, <LocalTime value={last.createdAt} withTime />
              </p>
              <UndoImport importId={last.id} />
            </section>
          )
        }
      </Loaded>
      <ImportGuidelines />
      <EarlierRosters />
    </>
  );
};
