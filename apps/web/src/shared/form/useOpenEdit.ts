import { useEffect, useRef, useState } from 'react';

import { type FieldValues, useWatch } from 'react-hook-form';

import {
  type Mergers,
  type OpenEdit,
  type Saved,
  catchUp,
  editedFields,
  isSame,
  reopen,
} from '@alumni/domain/edits';
import { AppError, hasErrorCode } from '@alumni/domain/errors';

import { newWriteKey } from '../writes';
import type { Side } from './EditNotices';
import { type DraftOptions, useDraft } from './useDraft';
import { useSchemaForm } from './useSchemaForm';

/** `base` and `sent` are in the form so that its draft keeps them too. */
export type EditForm<Name extends string, Values> = Record<Name, Values> &
  Omit<OpenEdit<Values>, 'mine'>;

interface OpenEditOptions<Name extends string, Values> {
  /** What the form's fields, the schema and the request call the thing being edited. */
  name: Name;
  schema: Parameters<typeof useSchemaForm>[0]['schema'];
  /** Live: it changes under the form when someone saves. */
  saved: Saved<Values>;
  /** Changes that the form opens with. */
  preset?: Partial<Values>;
  mergers?: Mergers<Values>;
  draftOf: Omit<DraftOptions, 'replay'>;
  send: (edit: OpenEdit<Values> & { saveId: string; fields: (keyof Values)[] }) => Promise<unknown>;
  /** Fetches `saved` again, after the server has refused a save made without seeing it. */
  refetch: () => Promise<unknown>;
  onSaved: () => void;
}

/** A form that takes in what is saved while it is open, and never at the cost of what was typed. */
export const useOpenEdit = <Name extends string, Values extends object>(
  options: OpenEditOptions<Name, Values>,
) => {
  const { name, saved, mergers } = options;
  const notices = useRef<HTMLDivElement>(null);
  const [hasNews, setHasNews] = useState(false);

  const toForm = ({ mine, ...rest }: OpenEdit<Values>): FieldValues => ({ [name]: mine, ...rest });
  const toEdit = (values: unknown): OpenEdit<Values> => {
    const { [name]: mine, base, sent } = values as EditForm<Name, Values>;
    return { mine, base, sent };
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
      const sent = { saveId: edit.sent?.saveId ?? newWriteKey(), fields: editedFields(edit) };
      form.setValue('sent', sent);
      await options.send({ ...edit, ...sent }).catch(async (error: unknown) => {
        if (hasErrorCode(error, 'conflict', 'invalid')) form.setValue('sent', edit.sent);
        if (hasErrorCode(error, 'conflict')) {
          await options.refetch();
          notices.current?.focus();
        }
        throw error;
      });
      draft.clear();
      options.onSaved();
    },
  });

  const [replay] = useState(() => (opened: unknown, draftOpened: unknown, values: unknown) => {
    // A draft that 0.1.0 kept of a profile has no base of its own.
    const {
      mine,
      base = toEdit(draftOpened).mine,
      sent = null,
    } = toEdit(values) as Partial<OpenEdit<Values>>;
    const reopened = reopen(toEdit(opened), { mine: mine ?? base, base, sent });
    return toForm(catchUp(reopened, saved, mergers).edit);
  });
  const draft = useDraft(form, { ...options.draftOf, replay });

  const watched = useWatch({ control: form.control, name: [name, 'base', 'sent'] });
  const [mine, base, sent] = watched as [Values, Values, OpenEdit<Values>['sent']];
  const { clashes } = catchUp({ mine, base, sent }, saved, mergers);

  const setField = (group: string, field: keyof Values, value: unknown) => {
    const path = `${group}.${String(field)}`;
    if (!isSame(form.getValues(path), value)) form.setValue(path, structuredClone(value));
  };

  // eslint-disable-next-line react-hooks/exhaustive-deps -- Each step is taken only if it changes something.
  useEffect(() => {
    // Read afresh, since a draft may have been restored after this render.
    const before = toEdit(form.getValues());
    const { edit, ...found } = catchUp(before, saved, mergers);
    for (const field of Object.keys(saved.values) as (keyof Values)[]) {
      setField(name, field, edit.mine[field]);
      setField('base', field, edit.base[field]);
    }
    if (edit.sent !== before.sent) form.setValue('sent', edit.sent);
    if (found.hasNews) setHasNews(true);
  });

  const versions = { mine, theirs: saved.values };
  const onChoose = (field: keyof Values, side: Side) => {
    setField(name, field, versions[side][field]);
    setField('base', field, saved.values[field]);
    form.clearErrors('root');
    notices.current?.focus();
  };

  return {
    form: form as unknown as ReturnType<typeof useSchemaForm<EditForm<Name, Values>>>['form'],
    errors,
    formProps,
    isSaving: isSubmitting || form.formState.isSubmitSuccessful,
    /** For `EditNotices`. */
    noticeProps: { ref: notices, draft, hasNews, clashes, versions, onChoose },
  };
};
