'use client';

import { type FocusEvent, type SubmitEvent, useRef, useState } from 'react';

import type { ImportChoices, RosterPreview, RowProblem } from '@alumni/domain/roster-import';
import { countOf } from '@alumni/domain/text';
import { Badge, Button, Field, Input } from '@alumni/ui';

import { PagedRows } from '../PagedRows';

interface ProblemRowProps {
  problem: RowProblem;
  onFix: (cells: Record<number, string>) => void;
  onSkip: () => void;
  onDealtWith: () => void;
}

const ProblemRow = ({
  problem: { row, label, isError, messages, cells },
  onFix,
  onSkip,
  onDealtWith,
}: ProblemRowProps) => {
  const [typed, setTyped] = useState<Record<number, string>>({});
  const isChanged = cells.some(({ column, text }) => (typed[column] ?? text) !== text);
  const sent = useRef(typed);
  const sendOnce = () => {
    if (isChanged && sent.current !== typed) onFix(typed);
    sent.current = typed;
  };
  const fix = (event: SubmitEvent) => {
    event.preventDefault();
    sendOnce();
    onDealtWith();
  };
  // Going straight on to Import must not leave a correction behind.
  const fixOnLeaving = ({ currentTarget, relatedTarget }: FocusEvent) => {
    if (!currentTarget.contains(relatedTarget)) sendOnce();
  };

  return (
    <form aria-label={`Row ${row}`} className="space-y-2 py-1" onSubmit={fix} onBlur={fixOnLeaving}>
      <p className="flex flex-wrap items-center gap-2 font-bold">
        <Badge tone={isError ? 'danger' : 'subtle'}>{isError ? 'Error' : 'Doubtful'}</Badge>
        {label}
      </p>
      {messages.map((message) => (
        <p key={message}>
          Row {row}: {message}
        </p>
      ))}
      <div className="flex flex-wrap items-end gap-2">
        {cells.map(({ column, heading, text }) => (
          <Field key={column} label={heading} className="flex-1 basis-40">
            <Input
              value={typed[column] ?? text}
              onChange={({ target }) => setTyped({ ...typed, [column]: target.value })}
            />
          </Field>
        ))}
        <div className="flex gap-2">
          {cells.length > 0 && (
            <Button type="submit" variant="outline" disabled={!isChanged}>
              Fix
            </Button>
          )}
          <Button
            variant="outline"
            onClick={() => {
              onDealtWith();
              onSkip();
            }}
          >
            Skip Row
          </Button>
        </div>
      </div>
    </form>
  );
};

interface ProblemRowsProps {
  preview: RosterPreview;
  choices: ImportChoices;
  onChoose: (changed: ImportChoices) => void;
}

export const ProblemRows = ({
  preview: { problems, badRows, skippedRows },
  choices,
  onChoose,
}: ProblemRowsProps) => {
  const { edits, skipped = [] } = choices;
  const fixedRows = Object.keys(edits ?? {}).length;
  // A row that is dealt with leaves the list, and would take the focus with it.
  const title = useRef<HTMLHeadingElement>(null);
  const keepFocus = () => title.current?.focus({ preventScroll: true });
  const choose = (changed: ImportChoices) => {
    keepFocus();
    onChoose(changed);
  };
  if (problems.total + skippedRows + fixedRows === 0) return null;

  return (
    <section className="space-y-2">
      <div className="flex flex-wrap items-end justify-between gap-2">
        <h3 ref={title} tabIndex={-1} className="label-mono text-subtle outline-hidden">
          {countOf(problems.total, 'Row')} to Check
        </h3>
        {badRows > 1 && (
          <Button variant="outline" size="sm" onClick={() => choose({ skipsBadRows: true })}>
            Skip {countOf(badRows, 'Row')} with Errors
          </Button>
        )}
      </div>
      {problems.total > 0 && (
        <PagedRows label="Rows to check" {...problems} perPage={5} keyOf={({ row }) => row}>
          {(problem) => (
            <ProblemRow
              problem={problem}
              onFix={(cells) =>
                onChoose({
                  edits: { ...edits, [problem.row]: { ...edits?.[problem.row], ...cells } },
                })
              }
              onDealtWith={keepFocus}
              onSkip={() => onChoose({ skipped: [...skipped, problem.row] })}
            />
          )}
        </PagedRows>
      )}
      <p className="text-subtle">
        {problems.total > badRows && 'Doubtful rows do not stop the import. '}
        {fixedRows > 0 && `${countOf(fixedRows, 'row')} fixed. `}
        {skippedRows > 0 && (
          <>
            {countOf(skippedRows, 'row')} skipped.{' '}
            <button
              type="button"
              className="text-link"
              onClick={() => choose({ skipped: [], skipsBadRows: false })}
            >
              Bring skipped rows back
            </button>
          </>
        )}
      </p>
    </section>
  );
};
