'use client';

import { useRouter } from 'next/navigation';
import { useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';

import { AppError } from '@alumni/domain/errors';
import type { Audience, InviteKey, InvitedTeam } from '@alumni/domain/invites';
import type { ProfileValues } from '@alumni/domain/profiles';
import { Notice, PageTop } from '@alumni/ui';

import { useJoinTeam } from '@/entities/joining';
import { recordsToClaimQuery } from '@/entities/roster';
import { TeamBanner } from '@/entities/teams';
import { LoadingBar, dynamic } from '@/shared/navigation';
import { notify } from '@/shared/notify';
import { paths } from '@/shared/routes';
import type { FoundInvite } from '@/widgets/invite-code';
import { ProfileForm } from '@/widgets/profile-form';

import { SOURCE_NOTES, type Starter } from '../../model/starter';

const NewInviteDialog = dynamic(async () => (await import('../NewInviteDialog')).NewInviteDialog, {
  loading: LoadingBar,
});

const isDeadInvite = (error: unknown) =>
  error instanceof AppError && (error.code === 'gone' || error.fields?.code !== undefined);

interface JoinProfilePageProps {
  accountId: string;
  team: InvitedTeam;
  inviteKey: InviteKey;
  audience: Audience;
  starter: Starter;
  /** Someone who came by the short way goes straight to their teammates. */
  skipsWelcome: boolean;
}

export const JoinProfilePage = ({
  accountId,
  team,
  inviteKey,
  audience,
  starter,
  skipsWelcome,
}: JoinProfilePageProps) => {
  const router = useRouter();
  const client = useQueryClient();
  const [key, setKey] = useState(inviteKey);
  const [wantsNewKey, setWantsNewKey] = useState(false);
  const joining = useJoinTeam();
  const submitLabel = team.requiresApproval ? 'Ask to Join' : 'Join Team';

  const join = async (profile: ProfileValues) => {
    const { standing } = await joining.mutateAsync({ ...key, profile }).catch((error: unknown) => {
      if (!isDeadInvite(error)) throw error;
      setWantsNewKey(true);
      throw new AppError('gone', 'This was not sent, as the invite had been replaced.');
    });
    if (standing === 'waiting') return router.refresh();
    if (!skipsWelcome) return router.replace(paths.congratulations(team.id));
    const close = await client.query(recordsToClaimQuery(team.id)).catch(() => null);
    notify.success(`You are in. Welcome to ${team.title}!`);
    // Their class's page asks "Is this you?".
    router.replace(
      close?.items.length
        ? paths.team(team.id, 'classes')
        : paths.team(team.id, 'directory', { type: profile.type }),
    );
  };

  const takeNewKey = (found: FoundInvite) => {
    setKey(found.key);
    setWantsNewKey(false);
    if (found.team.id === team.id) notify.success(`That one works. Press ${submitLabel} again.`);
    router.replace(paths.joinProfile(found.key, audience), { scroll: false });
  };

  return (
    <div className="mx-auto max-w-3xl space-y-6">
      <TeamBanner src={team.bannerUrl} look={team} className="aspect-auto h-20 border-2 sm:h-32" />
      <PageTop trail={['Create Your Profile']} title={`Welcome to ${team.title}`} plainTitle />
      {starter.source && <Notice>{SOURCE_NOTES[starter.source]}</Notice>}
      {team.requiresApproval && (
        <Notice>
          An admin approves each new member of this team. We will email you the answer.
        </Notice>
      )}
      <ProfileForm
        initial={starter.profile}
        draftOf={{ accountId, name: `join:${team.id}` }}
        sport={team.sport}
        submitLabel={submitLabel}
        cancelHref="/teams"
        onSave={join}
      />
      {wantsNewKey && (
        <NewInviteDialog
          teamTitle={team.title}
          onFound={takeNewKey}
          onClose={() => setWantsNewKey(false)}
        />
      )}
    </div>
  );
};
