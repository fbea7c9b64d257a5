import type { GlobalError } from 'react-hook-form';

import { Notice } from '@alumni/ui';

interface FormFailureProps {
  errors: { root?: GlobalError };
  title?: string;
  className?: string;
}

/** Why the server refused a form, when no single field is to blame. */
export const FormFailure = ({ errors: { root }, ...props }: FormFailureProps) =>
  root && (
    <Notice tone="danger" {...props}>
      {root.message}
    </Notice>
  );
