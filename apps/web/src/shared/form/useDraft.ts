import { useEffect, useRef, useState } from 'react';

import type { FieldValues, UseFormReturn } from 'react-hook-form';

import { isSame } from '@alumni/domain/edits';

import { forgetDrafts, readDraft, writeDraft } from '@/shared/drafts';

import { type Press, wasSaved } from '../writes';
import { replayEdits } from './replay-edits';

export interface DraftOptions {
  accountId: string;
  /** Which form, and of which team: `edit-profile:${teamId}`. */
  name: string;
  /** For a form that settles clashes with later saves itself. It must not change between renders. */
  replay?: typeof replayEdits;
  /** Of the write that saves the form: its key is kept with the draft, so a reload cannot double it. */
  press?: Press;
}

export interface DraftControls {
  /** What is known of the draft that the form was opened with, if there was one. */
  status: 'none' | 'unsaved' | 'unsure' | 'saved';
  /** Puts the form back as it started. */
  discard: () => void;
  /** Call it once the form is saved. */
  clear: () => void;
}

/** Keeps what is typed into a form in this browser, for this account alone, until it is saved. */
export const useDraft = <Values extends FieldValues>(
  form: UseFormReturn<Values>,
  { accountId, name, replay = replayEdits, press }: DraftOptions,
): DraftControls => {
  // Fixed, since the account is no longer known once its session has ended.
  const [owner] = useState(accountId);
  const key = `${owner}:${name}:`;
  const [base] = useState(() => structuredClone(form.getValues()));
  const [status, setStatus] = useState<DraftControls['status']>('none');
  const isSaved = useRef(false);

  useEffect(() => {
    const draft = readDraft(key);
    const restored = draft ? (replay(base, draft.base, draft.values) as Values) : base;
    if (!isSame(restored, base)) {
      form.reset(restored, { keepDefaultValues: true });
      // eslint-disable-next-line react-hooks/set-state-in-effect -- Storage is unknown until after hydration.
      setStatus(draft?.attempt ? 'unsure' : 'unsaved');
    }
    isSaved.current = false;

    const store = () => {
      if (isSaved.current) return;
      const values = form.getValues();
      if (isSame(values, base)) forgetDrafts(key);
      else writeDraft(key, { base, values, attempt: press?.attempt });
    };

    const attempt = draft?.attempt;
    if (attempt && press) {
      press.resume(attempt);
      wasSaved(attempt).then(
        (wasStored) => {
          if (press.attempt !== attempt) return;
          setStatus(wasStored ? 'saved' : 'unsaved');
          // Whatever has been typed since stays.
          if (!wasStored || !isSame(form.getValues(), restored)) return;
          press.resume();
          form.reset(base);
          forgetDrafts(key);
        },
        // The notice already says that it is not known.
        () => undefined,
      );
    }

    press?.watch(store);
    const unsubscribe = form.subscribe({ formState: { values: true }, callback: store });
    return () => {
      press?.watch(undefined);
      unsubscribe();
    };
  }, [form, key, base, replay, press]);

  return {
    status,
    discard: () => {
      press?.resume();
      form.reset(base);
      forgetDrafts(key);
      setStatus('none');
    },
    clear: () => {
      isSaved.current = true;
      forgetDrafts(key);
    },
  };
};
