import { useRouter } from 'next/navigation';

import { useQueryClient } from '@tanstack/react-query';

import { type Saved, mergeLists, pickFields } from '@alumni/domain/edits';
import { type ProfileFieldName, type ProfileValues, fieldFor } from '@alumni/domain/profiles';

import { myProfileQuery, useEditProfile } from '@/entities/profiles';
import { useWorkspace } from '@/entities/workspace';
import { EditNotices, LongForm, SaveActions, changedElsewhere, useOpenEdit } from '@/shared/form';
import { notify } from '@/shared/notify';
import { paths } from '@/shared/routes';
import { ProfileFields, summaryLine } from '@/widgets/profile-form';

import { AnswerPreview } from '../AnswerPreview';

const MERGERS = { offers: mergeLists };

const WORDING = changedElsewhere('Your profile', (field: keyof ProfileValues) =>
  field === 'type' ? 'Member type' : fieldFor(field).label,
);

interface EditProfileFormProps {
  accountId: string;
  saved: Saved<ProfileValues>;
  isGraduating: boolean;
  startAt?: ProfileFieldName;
}

export const EditProfileForm = ({
  accountId,
  saved,
  isGraduating,
  startAt,
}: EditProfileFormProps) => {
  const router = useRouter();
  const queryClient = useQueryClient();
  const { team } = useWorkspace();
  const write = useEditProfile();

  const { form, errors, formProps, isSaving, noticeProps } = useOpenEdit<ProfileValues, 'profile'>({
    name: 'profile',
    schema: () =>
      import('../../model/edit-schema').then((loaded) => loaded.profileEditSchema(saved.values)),
    saved,
    preset: isGraduating ? { type: 'alumni' } : {},
    mergers: MERGERS,
    draftOf: { accountId, name: `edit-profile:${team.id}`, press: write.press },
    send: ({ mine, base, fields, saveId }) =>
      write.mutateAsync({
        profile: pickFields(mine, fields),
        base: pickFields(base, fields),
        saveId,
      }),
    refetch: () => queryClient.refetchQueries({ queryKey: myProfileQuery(team.id).queryKey }),
    onSaved: () => {
      notify.success('Your profile is saved.');
      router.push(paths.team(team.id));
    },
  });

  return (
    <LongForm
      {...formProps}
      errors={{ root: summaryLine(errors) }}
      actions={
        <SaveActions backHref={paths.team(team.id)} label="Save Changes" isSaving={isSaving} />
      }
    >
      <EditNotices
        {...noticeProps}
        wording={WORDING}
        preview={(field, version) => <AnswerPreview field={field} profile={version} />}
      />
      <ProfileFields form={form} saved={saved.values} sport={team.sport} startAt={startAt} />
    </LongForm>
  );
};
