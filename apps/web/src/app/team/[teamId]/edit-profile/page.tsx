import { getMyProfile } from '@alumni/core/profiles';

import { type SearchProps, Seeded, type TeamProps, requireAccount, seed } from '@/app/_server';
import { myProfileQuery } from '@/entities/profiles';
import { paths } from '@/shared/routes';
import { EditProfilePage } from '@/views/edit-profile';

export const metadata = { title: 'Edit Profile' };

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const { type, field } = await searchParams;
  const account = await requireAccount(paths.team(teamId, 'edit-profile'));
  return (
    <Seeded seeds={[seed(myProfileQuery(teamId), getMyProfile, { teamId })]}>
      <EditProfilePage
        accountId={account.id}
        asAlumni={type === 'alumni'}
        field={field?.toString()}
      />
    </Seeded>
  );
};

export default Page;
