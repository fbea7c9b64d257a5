'use client';

import { useQuery } from '@tanstack/react-query';

import type { InvitedTeam } from '@alumni/domain/invites';

import { resetLinkQuery } from '@/entities/accounts';
import { paths } from '@/shared/routes';
import { NewPasswordForm, StepCard } from '@/widgets/auth-forms';

import { LinkProgress } from '../LinkProgress';

interface NewPasswordPageProps {
  code: string;
  next: string | undefined;
  team: InvitedTeam | undefined;
}

export const NewPasswordPage = ({ code, next, team }: NewPasswordPageProps) => {
  const link = useQuery(resetLinkQuery(code));
  return (
    <StepCard
      team={team}
      title="Reset Your Password"
      description={link.data && `Choose a new password for ${link.data.email}.`}
    >
      {link.data ? (
        <NewPasswordForm code={code} email={link.data.email} next={next} />
      ) : (
        <LinkProgress
          query={link}
          waiting="Verifying reset link..."
          advice="A link works once, for one hour. We can send you a new one."
          exit={{ label: 'Get a New Link', href: paths.forgotPassword(next) }}
        />
      )}
    </StepCard>
  );
};
