import type { GlobalError } from 'react-hook-form';

import { Notice } from '@alumni/ui';

import { paths } from '@/shared/routes';

interface DraftFailureProps {
  error: GlobalError | undefined;
  title?: string;
  className?: string;
}

/** Why a form with a draft was not saved. Its owner can leave to log in, and lose nothing. */
export const DraftFailure = ({ error, ...props }: DraftFailureProps) =>
  error && (
    <Notice tone="danger" {...props}>
      {error.message}{' '}
      {error.type === 'signed_out' && (
        <a href={paths.logInAgain()} className="text-link">
          Log in. What you typed is kept.
        </a>
      )}
    </Notice>
  );
