'use client';

import {
  ENCODING_LABELS,
  type ImportChoices,
  NO_HEADER_ROW,
  type RosterPreview,
  SEPARATOR_LABELS,
} from '@alumni/domain/roster-import';
import { Field, Select } from '@alumni/ui';

import type { ImportDraft } from '@/entities/roster-import';

import { optionsOf } from '../../lib/options-of';

/** Choices that name rows and columns mean nothing once those are others. */
const AFRESH: ImportChoices = {
  headerRow: undefined,
  columns: undefined,
  edits: undefined,
  skipped: undefined,
  skipsBadRows: undefined,
};

const ENCODINGS = optionsOf({ guessed: 'As we guessed', ...ENCODING_LABELS });

interface ReadingChoicesProps {
  preview: RosterPreview;
  draft: ImportDraft;
  onChoose: (changed: ImportChoices) => void;
}

export const ReadingChoices = ({
  preview: { layout, accented },
  draft,
  onChoose,
}: ReadingChoicesProps) => {
  const { choices } = draft;
  const separator = choices.separator ?? layout?.separator;
  const isSavedText = draft.fileName !== null && !layout?.sheet;

  return (
    // As a form, it also keeps a stray tap outside the dialog from throwing the choices away.
    <form className="grid gap-4 empty:hidden sm:grid-cols-2">
      {layout && layout.sheets.length > 1 && (
        <Field label="Sheet">
          <Select
            options={layout.sheets.map((name) => ({ value: name, label: name }))}
            value={choices.sheet ?? layout.sheet}
            onChange={(sheet) => onChoose({ ...AFRESH, sheet })}
          />
        </Field>
      )}
      {layout && layout.firstRows.length > 0 && (
        <Field label="Headings are in">
          <Select
            options={[
              { value: NO_HEADER_ROW, label: 'No row: there are none' },
              ...layout.firstRows.map(({ number, text }) => ({
                value: number,
                label: `Row ${number}: ${text}`,
              })),
            ]}
            value={choices.headerRow ?? layout.headerRow}
            onChange={(headerRow) => onChoose({ headerRow })}
          />
        </Field>
      )}
      {separator && (
        <Field label="Cells are separated by">
          <Select
            options={optionsOf(SEPARATOR_LABELS)}
            value={separator}
            onChange={(chosen) => onChoose({ ...AFRESH, separator: chosen })}
          />
        </Field>
      )}
      {isSavedText && (accented.length > 0 || choices.encoding || !layout) && (
        <Field
          label="The file was saved as"
          className="sm:col-span-2"
          hint={
            accented.length > 0 && (
              <>
                If these look wrong, choose another:{' '}
                <strong className="text-ink">{accented.join(' · ')}</strong>
              </>
            )
          }
        >
          <Select
            options={ENCODINGS}
            value={choices.encoding ?? 'guessed'}
            onChange={(encoding) =>
              onChoose({ encoding: encoding === 'guessed' ? undefined : encoding })
            }
          />
        </Field>
      )}
    </form>
  );
};
