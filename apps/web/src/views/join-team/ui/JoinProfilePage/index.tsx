'use client';

import { useRouter } from 'next/navigation';

import type { InviteKey, InvitedTeam } from '@alumni/domain/invites';
import { type ProfileValues, blankProfile } from '@alumni/domain/profiles';
import { Notice, PageTop } from '@alumni/ui';

import { useJoinTeam } from '@/entities/joining';
import { notify } from '@/shared/notify';
import { paths } from '@/shared/routes';
import { ProfileForm } from '@/widgets/profile-form';

interface JoinProfilePageProps {
  accountId: string;
  team: InvitedTeam;
  inviteKey: InviteKey;
  starter: ProfileValues | null;
}

export const JoinProfilePage = ({ accountId, team, inviteKey, starter }: JoinProfilePageProps) => {
  const router = useRouter();

  const joining = useJoinTeam();

  const join = async (profile: ProfileValues) => {
    const { standing } = await joining.mutateAsync({ ...inviteKey, profile });
    if (standing === 'waiting') notify.success('Your request is on its way to the admins.');
    router.replace(standing === 'waiting' ? '/teams' : paths.congratulations(team.id));
  };

  return (
    <div className="mx-auto max-w-3xl space-y-6">
      <PageTop trail={['Create Your Profile']} title={`Welcome to ${team.title}`} plainTitle />
      {starter && <Notice>We filled in what we could from your last profile.</Notice>}
      {team.requiresApproval && (
        <Notice>
          An admin approves each new member of this team. We will email you the answer.
        </Notice>
      )}
      <ProfileForm
        initial={starter ?? blankProfile('alumni')}
        draftOf={{ accountId, name: `join:${team.id}` }}
        submitLabel={team.requiresApproval ? 'Ask to Join' : 'Join Team'}
        cancelHref="/teams"
        onSave={join}
      />
    </div>
  );
};
