import { useRouter } from 'next/navigation';

import { useQueryClient } from '@tanstack/react-query';
import { Controller } from 'react-hook-form';

import { rewordFailure } from '@alumni/domain/errors';
import {
  type EditTeamValues,
  TEAM_MERGERS,
  type Team,
  editTeamFormSchema,
  toEditValues,
} from '@alumni/domain/teams';

import { useAccount } from '@/entities/accounts';
import { teamQuery, useEditTeam } from '@/entities/teams';
import { EditNotices, LongForm, SaveActions, useOpenEdit } from '@/shared/form';
import { paths } from '@/shared/routes';
import { GalleryField } from '@/widgets/images';
import { TeamFields } from '@/widgets/team-form';

import { DetailPreview } from '../DetailPreview';

const FIELD_NAMES: Record<keyof EditTeamValues, string> = {
  title: 'team name',
  school: 'school',
  foundedYear: 'founded year',
  description: 'description',
  bannerId: 'banner',
  sport: 'sport',
  color: 'color',
  crestId: 'crest',
  donationUrl: 'donation URL',
  links: 'quick links',
  galleryIds: 'gallery',
};

const WORDING = {
  news: 'Another admin saved changes while this page was open. They are now in the form, along with everything you typed.',
  clash: (field: keyof EditTeamValues) => `Another admin also changed the ${FIELD_NAMES[field]}`,
  mine: 'Keep Mine',
  theirs: 'Use Theirs',
};

const reword = rewordFailure('An error occurred while updating the team');

/** `team` is live: it changes under the form when another admin saves. */
export const EditTeamForm = ({ team }: { team: Team }) => {
  const router = useRouter();
  const queryClient = useQueryClient();
  const write = useEditTeam();
  const values = toEditValues(team);

  const { form, errors, formProps, isSaving, noticeProps } = useOpenEdit({
    name: 'team',
    schema: editTeamFormSchema,
    saved: { values, lastSaveId: team.lastSaveId },
    mergers: TEAM_MERGERS,
    draftOf: {
      accountId: useAccount()?.id ?? '',
      name: `edit-team:${team.id}`,
      press: write.press,
    },
    send: ({ mine, saveId }) =>
      write.mutateAsync({ team: mine, revision: team.revision, saveId }).catch(reword),
    refetch: () => queryClient.refetchQueries({ queryKey: teamQuery(team.id).queryKey }),
    onSaved: () => router.push(paths.team(team.id)),
  });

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

  return (
    <LongForm
      {...formProps}
      errors={errors}
      actions={
        <SaveActions backHref={paths.team(team.id)} label="Save Changes" isSaving={isSaving} />
      }
    >
      <EditNotices
        {...noticeProps}
        wording={WORDING}
        preview={(field, version) => <DetailPreview field={field} team={version} />}
      />
      <TeamFields form={form} gallery={gallery} anyBannerImage />
    </LongForm>
  );
};
