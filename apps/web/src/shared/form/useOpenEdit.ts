import { useEffect, useRef, useState } from 'react';

import { type FieldValues, useWatch } from 'react-hook-form';

import {
  type FieldSets,
  type Mergers,
  type OpenEdit,
  type Saved,
  catchUp,
  editedFields,
  isSame,
  reopen,
  setOf,
} from '@alumni/domain/edits';
import { AppError, hasErrorCode } from '@alumni/domain/errors';

import { newWriteKey, noteTapMovesPage } from '../writes';
import type { Side } from './EditNotices';
import { type DraftOptions, useDraft } from './useDraft';
import { useSchemaForm } from './useSchemaForm';

type EditForm<Name extends string, Values> = [Name] extends [never] ? Values : Record<Name, Values>;

interface OpenEditOptions<Name extends string, Values, Reply> {
  /** What the form, the schema and the request keep the fields under, if they are not at the top. */
  name?: Name;
  schema: Parameters<typeof useSchemaForm>[0]['schema'];
  /** Live: it changes under the form when someone saves. */
  saved: Saved<Values>;
  /** Changes that the form opens with. */
  preset?: Partial<Values>;
  mergers?: Mergers<Values>;
  sets?: FieldSets<Values>;
  draftOf: Omit<DraftOptions, 'replay'>;
  /** Asks a last question. No leaves the form open. */
  isMeant?: (values: Values) => Promise<boolean>;
  send: (edit: OpenEdit<Values> & { saveId: string; fields: (keyof Values)[] }) => Promise<Reply>;
  /** Fetches `saved` again, after the server has refused a save made without seeing it. */
  refetch?: () => Promise<unknown>;
  onSaved: (reply: Reply) => void;
}

/** A form that takes in what is saved while it is open, and never at the cost of what was typed. */
export const useOpenEdit = <
  Values extends FieldValues,
  Name extends string = never,
  Reply = unknown,
>(
  options: OpenEditOptions<Name, Values, Reply>,
) => {
  const { name, saved, mergers, sets } = options;
  const notices = useRef<HTMLDivElement>(null);
  const [hasNews, setHasNews] = useState(false);
  const [isDone, setDone] = useState(false);

  // `base` and `sent` are in the form so that its draft keeps them too.
  const toForm = ({ mine, ...rest }: OpenEdit<Values>): FieldValues => ({
    ...(name ? { [name]: mine } : mine),
    ...rest,
  });
  const toEdit = (values: unknown) => {
    const { base, sent, ...fields } = values as Record<string, unknown>;
    return { mine: name ? fields[name] : fields, base, sent } as OpenEdit<Values>;
  };

  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: options.schema,
    defaultValues: structuredClone(
      toForm({ mine: { ...saved.values, ...options.preset }, base: saved.values, sent: null }),
    ),
    onSubmit: async (values) => {
      const edit = toEdit(values);
      if (clashes.length > 0) {
        notices.current?.focus();
        throw new AppError('conflict', 'Please choose which version to keep, then save again.');
      }
      if (options.isMeant && !(await options.isMeant(edit.mine))) return;
      const sent = { saveId: edit.sent?.saveId ?? newWriteKey(), fields: editedFields(edit) };
      form.setValue('sent', sent);
      const reply = await options.send({ ...edit, ...sent }).catch(async (error: unknown) => {
        if (hasErrorCode(error, 'conflict', 'invalid')) form.setValue('sent', edit.sent);
        if (hasErrorCode(error, 'conflict')) {
          await options.refetch?.();
          notices.current?.focus();
        }
        throw error;
      });
      draft.clear();
      setDone(true);
      options.onSaved(reply);
    },
  });

  const [replay] = useState(() => (opened: unknown, draftOpened: unknown, values: unknown) => {
    // A draft that 0.1.0 kept has no base of its own.
    const {
      mine,
      base = toEdit(draftOpened).mine,
      sent = null,
    } = toEdit(values) as Partial<OpenEdit<Values>>;
    const reopened = reopen(toEdit(opened), { mine: mine ?? base, base, sent }, sets);
    return toForm(catchUp(reopened, saved, mergers, sets).edit);
  });
  const draft = useDraft(form, { ...options.draftOf, replay });

  const current = toEdit(useWatch({ control: form.control }));
  const { clashes } = catchUp(current, saved, mergers, sets);

  const setField = (group: string | undefined, field: keyof Values, value: unknown) => {
    const path = group ? `${group}.${String(field)}` : String(field);
    if (!isSame(form.getValues(path), value)) form.setValue(path, structuredClone(value));
  };

  // eslint-disable-next-line react-hooks/exhaustive-deps -- Each step is taken only if it changes something.
  useEffect(() => {
    // Read afresh, since a draft may have been restored after this render.
    const before = toEdit(form.getValues());
    const { edit, ...found } = catchUp(before, saved, mergers, sets);
    for (const field of Object.keys(saved.values) as (keyof Values)[]) {
      setField(name, field, edit.mine[field]);
      setField('base', field, edit.base[field]);
    }
    if (edit.sent !== before.sent) form.setValue('sent', edit.sent);
    // eslint-disable-next-line react-hooks/set-state-in-effect -- Once merged into the form, the news cannot be derived.
    if (found.hasNews) setHasNews(true);
  });

  const versions = { mine: current.mine, theirs: saved.values };
  const onChoose = (clash: keyof Values, side: Side) => {
    noteTapMovesPage();
    for (const field of setOf(clash, sets)) {
      setField(name, field, versions[side][field]);
      setField('base', field, saved.values[field]);
    }
    form.clearErrors('root');
    notices.current?.focus();
  };

  return {
    ...({ form, errors } as unknown as Pick<
      ReturnType<typeof useSchemaForm<EditForm<Name, Values>>>,
      'form' | 'errors'
    >),
    formProps,
    isSaving: isSubmitting || isDone,
    /** For `EditNotices`. */
    noticeProps: { ref: notices, draft, hasNews, clashes, versions, onChoose },
  };
};
