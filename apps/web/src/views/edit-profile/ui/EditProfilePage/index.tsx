'use client';

import { useQuery } from '@tanstack/react-query';

import {
  PROFILE_FIELD_NAMES,
  type ProfileValues,
  fieldFor,
  missingAnswers,
} from '@alumni/domain/profiles';
import { Notice, Skeleton } from '@alumni/ui';

import { myProfileQuery } from '@/entities/profiles';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { EditProfileForm } from '../EditProfileForm';

const list = new Intl.ListFormat('en');

const MissingNotice = ({ profile }: { profile: ProfileValues }) => {
  const labels = missingAnswers(profile).map((name) => fieldFor(name, profile.type).label);
  return (
    labels.length > 0 && (
      <Notice title="Still to add, whenever you like">
        {list.format(labels)}. You can save without {labels.length > 1 ? 'them' : 'it'}.
      </Notice>
    )
  );
};

interface EditProfilePageProps {
  accountId: string;
  /** Opens a student's form as an alumni profile. */
  asAlumni: boolean;
  /** The field to open at. */
  field?: string;
}

export const EditProfilePage = ({ accountId, asAlumni, field }: EditProfilePageProps) => (
  <div className="max-w-3xl space-y-6">
    <TeamPageTop title="Edit Profile" />
    <Loaded
      query={useQuery(myProfileQuery(useWorkspace().team.id))}
      errorTitle="Error Loading Profile"
      skeleton={<Skeleton className="h-96" />}
    >
      {({ lastSaveId, ...values }) => (
        <>
          {asAlumni && values.type === 'student' ? (
            <Notice title="Welcome to the alumni">
              We carried your details over. Add where you live now, then save.
            </Notice>
          ) : (
            <MissingNotice profile={values} />
          )}
          <EditProfileForm
            key={String(asAlumni)}
            accountId={accountId}
            saved={{ values, lastSaveId }}
            isGraduating={asAlumni && values.type === 'student'}
            startAt={PROFILE_FIELD_NAMES.find((name) => name === field)}
          />
        </>
      )}
    </Loaded>
  </div>
);
