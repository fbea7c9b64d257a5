import { isSame } from './is-same';
import { type FieldSets, type Mergers, mergeEdits, pickFields, setOf } from './merge-edits';
import { savedLast } from './unseen-saves';

/** An edit in progress of something that others, or its owner elsewhere, can save meanwhile. */
export interface OpenEdit<Values> {
  mine: Values;
  base: Values;
  /** Saves that went unanswered: the mark they carried, and the fields they changed. */
  sent: { saveId: string; fields: (keyof Values)[] } | null;
}

export interface Saved<Values> {
  values: Values;
  /** The mark of the form that saved it last. */
  lastSaveId: string | null;
}

/** A field that was sent counts even if it has been put back, since that save may have landed. */
export const editedFields = <Values extends object>({ mine, base, sent }: OpenEdit<Values>) =>
  (Object.keys(mine) as (keyof Values)[]).filter(
    (field) => !isSame(mine[field], base[field]) || sent?.fields.includes(field),
  );

/** Brings an edit up to date with what is saved. A save of its own clashes with nothing. */
export const catchUp = <Values extends object>(
  edit: OpenEdit<Values>,
  { values: theirs, lastSaveId }: Saved<Values>,
  mergers?: Mergers<Values>,
  sets?: FieldSets<Values>,
) => {
  const ownFields =
    edit.sent && savedLast(edit.sent.saveId, { lastSaveId }) ? edit.sent.fields : null;
  const known = { ...edit.base, ...pickFields(theirs, ownFields ?? []) };
  const { mine, base, clashes } = mergeEdits(
    { base: known, mine: edit.mine, theirs },
    mergers,
    sets,
  );
  return {
    edit: { mine, base, sent: ownFields ? null : edit.sent },
    clashes,
    hasNews: !isSame(known, theirs),
  };
};

/** A draft's edits, laid over a form that has just opened. */
export const reopen = <Values extends object>(
  opened: OpenEdit<Values>,
  draft: OpenEdit<Values>,
  sets?: FieldSets<Values>,
): OpenEdit<Values> => {
  const fields = editedFields(draft).flatMap((field) => setOf(field, sets));
  return {
    mine: { ...opened.mine, ...pickFields(draft.mine, fields) },
    base: { ...opened.base, ...pickFields(draft.base, fields) },
    sent: draft.sent,
  };
};
