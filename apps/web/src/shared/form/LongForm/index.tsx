import type { ComponentProps, ReactNode } from 'react';

import type { GlobalError } from 'react-hook-form';

import { DialogActions } from '@alumni/ui';

import { FormFailure } from '../FormFailure';

interface LongFormProps extends ComponentProps<'form'> {
  errors: { root?: GlobalError };
  actions: ReactNode;
}

/** A page-long form with a draft. Its buttons stay in reach, so optional questions can be skipped. */
export const LongForm = ({ errors, actions, children, ...props }: LongFormProps) => (
  <form {...props} className="space-y-6 [&_fieldset_*]:scroll-mt-8 [&_fieldset_*]:scroll-mb-40">
    {children}
    <div className="bottom-dock z-20 border-t-2 bg-page pt-1 pb-3 [@media(min-height:32rem)]:sticky">
      <FormFailure errors={errors} className="mt-2" />
      <DialogActions>{actions}</DialogActions>
    </div>
  </form>
);
