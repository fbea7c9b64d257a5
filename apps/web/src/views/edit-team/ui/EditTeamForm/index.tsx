import { useRouter } from 'next/navigation';
import { useRef, useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';
import { Controller } from 'react-hook-form';

import { AppError, hasErrorCode } from '@alumni/domain/errors';
import { type Team, editTeamFormSchema, toEditValues } from '@alumni/domain/teams';
import { Button, Notice } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { teamQuery, useEditTeam } from '@/entities/teams';
import { DraftNotice, LongForm, useSchemaForm } from '@/shared/form';
import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { GalleryField } from '@/widgets/images';
import { TeamFields } from '@/widgets/team-form';

import { type EditForm, restoreEdits } from '../../model/edit-form';
import { useOthersEdits } from '../../model/useOthersEdits';
import { ClashNotice } from '../ClashNotice';

/** `team` is live: it changes under the form when another admin saves. */
export const EditTeamForm = ({ team }: { team: Team }) => {
  const router = useRouter();
  const queryClient = useQueryClient();
  const notices = useRef<HTMLDivElement>(null);
  const [openedAt] = useState(team.revision);
  const theirs = toEditValues(team);

  const edit = useEditTeam();

  const save = async (values: EditForm) => {
    if (clashes.length > 0) {
      notices.current?.focus();
      throw new AppError('conflict', 'Please choose which version to keep, then save again.');
    }
    await edit
      .mutateAsync({ team: values.team, revision: team.revision })
      .catch(async (error: unknown) => {
        if (hasErrorCode(error, 'internal'))
          throw new AppError('internal', 'An error occurred while updating the team');
        if (hasErrorCode(error, 'conflict')) {
          await queryClient.refetchQueries({ queryKey: teamQuery(team.id).queryKey });
          notices.current?.focus();
        }
        throw error;
      });
    draft.clear();
    router.push(paths.team(team.id));
  };

  const { form, errors, isSubmitting, formProps } = useSchemaForm<EditForm>({
    schema: editTeamFormSchema,
    defaultValues: { team: theirs, base: toEditValues(team) },
    onSubmit: save,
  });
  const draft = useOwnDraft(form, {
    name: `edit-team:${team.id}`,
    replay: restoreEdits,
  });
  const { clashes, keepMine, takeTheirs } = useOthersEdits(form, theirs);
  // While it is saving, the newer version that arrives is this form's own.
  const isSaving = isSubmitting || form.formState.isSubmitSuccessful;
  const isHydrated = useIsHydrated();

  const thenRefocus = (choose: () => void) => () => {
    choose();
    form.clearErrors('root');
    notices.current?.focus();
  };

  const gallery = (
    <Controller
      control={form.control}
      name="team.galleryIds"
      render={({ field, fieldState }) => (
        <GalleryField
          ids={field.value}
          error={fieldState.error?.message}
          onAdd={(id) => field.onChange([...form.getValues(field.name), id])}
          onRemove={(id) => field.onChange(field.value.filter((other) => other !== id))}
        />
      )}
    />
  );

  const actions = (
    <>
      <Button asChild variant="outline" size="lg">
        <Link href={paths.team(team.id)}>Back</Link>
      </Button>
      <Button type="submit" size="lg" disabled={!isHydrated} pending={isSaving}>
        Save Changes
      </Button>
    </>
  );

  return (
    <LongForm {...formProps} errors={errors} actions={actions}>
      <div ref={notices} tabIndex={-1} className="space-y-3 outline-none empty:m-0">
        <DraftNotice draft={draft} />
        {!isSaving && team.revision > openedAt && (
          <Notice role="status">
            Another admin saved changes while this page was open. They are now in the form, along
            with everything you typed.
          </Notice>
        )}
        {!isSaving &&
          clashes.map((field) => (
            <ClashNotice
              key={field}
              field={field}
              theirs={theirs}
              onKeepMine={thenRefocus(() => keepMine(field))}
              onTakeTheirs={thenRefocus(() => takeTheirs(field))}
            />
          ))}
      </div>
      <TeamFields form={form} gallery={gallery} anyBannerImage />
    </LongForm>
  );
};
