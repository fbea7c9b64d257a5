'use client';

import { type ProfileValues, profileFormSchema } from '@alumni/domain/profiles';
import { Button } from '@alumni/ui';

import { DraftNotice, LongForm, useDraft, useSchemaForm } from '@/shared/form';
import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';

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

/** The profile as a page of its own, for joining and editing. */
export const ProfileForm = ({
  initial,
  draftOf,
  sport,
  submitLabel,
  cancelHref,
  onSave,
}: ProfileFormProps) => {
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: profileFormSchema,
    defaultValues: { profile: initial },
    onSubmit: async ({ profile }) => {
      await onSave(profile);
      draft.clear();
    },
  });
  const draft = useDraft(form, draftOf);
  const isHydrated = useIsHydrated();

  const actions = (
    <>
      <Button asChild variant="outline" size="lg">
        <Link href={cancelHref}>Back</Link>
      </Button>
      <Button
        type="submit"
        size="lg"
        disabled={!isHydrated}
        pending={isSubmitting || form.formState.isSubmitSuccessful}
      >
        {submitLabel}
      </Button>
    </>
  );

  return (
    <LongForm {...formProps} errors={{ root: summaryLine(errors) }} actions={actions}>
      <DraftNotice draft={draft} />
      <ProfileFields form={form} sport={sport} />
    </LongForm>
  );
};
