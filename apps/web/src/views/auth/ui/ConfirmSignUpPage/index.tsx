'use client';

import { FocusCard } from '@alumni/ui';

import { useConfirmSignUp, useOpenedLink } from '@/entities/accounts';
import { Link } from '@/shared/navigation';
import { loadPage, paths } from '@/shared/routes';
import { ConfirmPasswordForm } from '@/widgets/auth-forms';

import { LinkProgress } from '../LinkProgress';

export const ConfirmSignUpPage = ({ token }: { token: string }) => {
  const confirm = useConfirmSignUp();
  const link = useOpenedLink(token, async () => {
    const confirmation = await confirm.mutateAsync({ token });
    return confirmation.status === 'confirmed' ? loadPage(confirmation.next) : confirmation;
  });

  if (!link.data) {
    return (
      <FocusCard title="Confirm Your Email">
        <LinkProgress
          query={link}
          waiting="Confirming your email..."
          advice="A link works once, for 24 hours. If you have used it already, just log in. If not, sign up again for a new one."
          exit={{ label: 'Back to Login', href: paths.logIn() }}
        />
      </FocusCard>
    );
  }

  const { email } = link.data;
  return (
    <FocusCard
      title="Confirm Your Email"
      description={
        <>
          To be sure it is you, enter the password you chose when you signed up as{' '}
          <strong className="text-ink">{email}</strong>.
        </>
      }
    >
      <ConfirmPasswordForm token={token} email={email} />
      <p className="mt-4 text-center text-subtle">
        Do not remember it?{' '}
        <Link href={paths.signUp()} className="text-link">
          Sign up again
        </Link>
      </p>
    </FocusCard>
  );
};
