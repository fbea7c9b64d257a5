'use client';

import type { ProfileValues } from '@alumni/domain/profiles';

import { DraftNotice, LongForm, SaveActions, useDraft, useSchemaForm } from '@/shared/form';

import { summaryLine } from '../../lib/summary-line';
import { ProfileFields } from '../ProfileFields';

interface ProfileFormProps {
  initial: ProfileValues;
  draftOf: { accountId: string; name: string };
  sport?: string | null;
  submitLabel: string;
  cancelHref: string;
  /** Saves, then leaves the page. */
  onSave: (profile: ProfileValues) => Promise<void>;
}

/** A new profile as a page of its own. */
export const ProfileForm = ({
  initial,
  draftOf,
  sport,
  submitLabel,
  cancelHref,
  onSave,
}: ProfileFormProps) => {
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: () => import('../../model/form-schema').then((loaded) => loaded.profileFormSchema),
    defaultValues: { profile: initial },
    onSubmit: async ({ profile }) => {
      await onSave(profile);
      draft.clear();
    },
  });
  const draft = useDraft(form, draftOf);
  const isSaving = isSubmitting || form.formState.isSubmitSuccessful;
  const actions = <SaveActions backHref={cancelHref} label={submitLabel} isSaving={isSaving} />;

  return (
    <LongForm {...formProps} errors={{ root: summaryLine(errors) }} actions={actions}>
      <DraftNotice draft={draft} />
      <ProfileFields form={form} sport={sport} />
    </LongForm>
  );
};
