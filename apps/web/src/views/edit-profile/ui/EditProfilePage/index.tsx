'use client';

import { useRouter } from 'next/navigation';

import type { ProfileValues } from '@alumni/domain/profiles';
import { Notice } from '@alumni/ui';

import { useEditProfile } from '@/entities/profiles';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';
import { paths } from '@/shared/routes';
import { ProfileForm } from '@/widgets/profile-form';

interface EditProfilePageProps {
  accountId: string;
  saved: ProfileValues;
  /** Opens the form as an alumni profile, with everything it has in common filled in. */
  isGraduating: boolean;
}

const asGraduate = (student: ProfileValues): ProfileValues => ({
  ...student,
  type: 'alumni',
});

export const EditProfilePage = ({ accountId, saved, isGraduating }: EditProfilePageProps) => {
  const router = useRouter();
  const { team } = useWorkspace();
  const edit = useEditProfile();

  const save = async (profile: ProfileValues) => {
    await edit.mutateAsync({ profile });
    notify.success('Your profile is saved.');
    router.push(paths.team(team.id));
    // Or else Back would open the form as it was before this save.
    router.refresh();
  };

  return (
    <div className="max-w-3xl space-y-6">
      <TeamPageTop title="Edit Profile" />
      {isGraduating && (
        <Notice title="Welcome to the alumni">
          We carried your details over. Add where you live now, then save.
        </Notice>
      )}
      <ProfileForm
        key={String(isGraduating)}
        initial={isGraduating ? asGraduate(saved) : saved}
        draftOf={{ accountId, name: `edit-profile:${team.id}` }}
        submitLabel="Save Changes"
        cancelHref={paths.team(team.id)}
        onSave={save}
      />
    </div>
  );
};
