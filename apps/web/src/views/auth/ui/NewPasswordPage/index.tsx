'use client';

import { useQuery } from '@tanstack/react-query';

import { FocusCard } from '@alumni/ui';

import { resetLinkQuery } from '@/entities/accounts';
import { withQuery } from '@/shared/routes';
import { NewPasswordForm } from '@/widgets/auth-forms';

import { LinkProgress } from '../LinkProgress';

export const NewPasswordPage = ({ code, next }: { code: string; next: string | undefined }) => {
  const link = useQuery(resetLinkQuery(code));
  return (
    <FocusCard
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
          exit={{ label: 'Get a New Link', href: withQuery('/auth', { tab: 'forgot', next }) }}
        />
      )}
    </FocusCard>
  );
};
