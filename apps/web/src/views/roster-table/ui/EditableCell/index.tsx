'use client';

import { type KeyboardEvent, use, useEffect, useId, useRef, useState } from 'react';

import { EXPORT_HEADINGS, type RosterRecord } from '@alumni/domain/roster';
import { Button, Input, cn } from '@alumni/ui';

import { useEditRecord } from '@/entities/roster';

import { HoldRow } from '../../model/useSteadyRows';

interface CellProps {
  record: RosterRecord;
  field: 'name' | 'classYear' | 'email' | 'phone';
}

const INPUT_MODES = { name: 'text', classYear: 'numeric', email: 'email', phone: 'tel' } as const;

const textOf = ({ record, field }: CellProps) => String(record[field] ?? '');

const CellInput = ({ onDone, ...cell }: CellProps & { onDone: (hadFocus: boolean) => void }) => {
  const { record, field } = cell;
  const [opened] = useState(textOf(cell));
  const [text, setText] = useState(opened);
  const input = useRef<HTMLInputElement>(null);
  const errorId = useId();
  const hold = use(HoldRow);
  useEffect(() => hold?.(record.id), [hold, record.id]);
  const isDone = useRef(false);
  const finish = () => {
    isDone.current = true;
    onDone(document.activeElement === input.current);
  };
  const edit = useEditRecord();

  const saved = textOf(cell);
  const hasClash = !edit.isPending && saved !== opened && saved !== text && text !== opened;

  const send = () =>
    edit.mutate(
      { recordId: record.id, changes: { [field]: text }, base: { [field]: saved } },
      { onSuccess: finish },
    );
  const save = () => {
    if (isDone.current || edit.isPending || hasClash) return;
    if (text === opened) finish();
    else send();
  };
  const handleKey = ({ key, nativeEvent }: KeyboardEvent) => {
    if (nativeEvent.isComposing || (key !== 'Enter' && key !== 'Escape')) return;
    // The focus goes back to the cell's button, which the same Enter would press.
    nativeEvent.preventDefault();
    if (key === 'Enter') save();
    else if (!edit.isPending) finish();
  };

  return (
    <>
      <Input
        ref={input}
        autoFocus
        autoComplete="off"
        inputMode={INPUT_MODES[field]}
        enterKeyHint="done"
        aria-label={`${EXPORT_HEADINGS[field]} of ${record.name}`}
        aria-invalid={edit.isError || undefined}
        aria-describedby={edit.isError ? errorId : undefined}
        readOnly={edit.isPending}
        className="px-1.5"
        value={text}
        onChange={(event) => setText(event.target.value)}
        onKeyDown={handleKey}
        onBlur={save}
      />
      {hasClash && (
        <div role="alert" className="mt-1 grid gap-1">
          <p id={errorId} className="wrap-anywhere text-danger">
            Just changed somewhere else to: {saved || '(removed)'}
          </p>
          <Button size="sm" variant="outline" onClick={send}>
            Keep Mine
          </Button>
          <Button size="sm" variant="outline" onClick={finish}>
            Use Theirs
          </Button>
        </div>
      )}
      {edit.error && !hasClash && (
        <p id={errorId} role="alert" className="mt-1 text-danger">
          {edit.error.message}
        </p>
      )}
    </>
  );
};

/** Enter, or leaving the cell, saves it; Escape gives up. What is refused stays, with the reason. */
export const EditableCell = ({
  blank = '–',
  className,
  ...cell
}: CellProps & { blank?: string; className?: string }) => {
  const [state, setState] = useState<'resting' | 'editing' | 'refocusing'>('resting');
  if (state === 'editing')
    return (
      <CellInput {...cell} onDone={(hadFocus) => setState(hadFocus ? 'refocusing' : 'resting')} />
    );

  const text = textOf(cell);
  return (
    <button
      type="button"
      autoFocus={state === 'refocusing'}
      aria-label={`${text || blank}, edit ${EXPORT_HEADINGS[cell.field]} of ${cell.record.name}`}
      className={cn(
        'block min-h-8 w-full cursor-text border border-transparent px-1.5 py-1 text-left wrap-anywhere hover:border-ink/40',
        !text && 'text-subtle',
        className,
      )}
      onClick={() => setState('editing')}
    >
      {text || blank}
    </button>
  );
};
