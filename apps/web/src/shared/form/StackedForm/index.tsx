'use client';

import type { ComponentProps, ReactNode } from 'react';

import type { FieldErrors } from 'react-hook-form';

import { useIsHydrated } from '@/shared/hooks';

import { FormFailure } from '../FormFailure';

interface StackedFormProps extends ComponentProps<'form'> {
  errors: Pick<FieldErrors, 'root'>;
  /** The submit button, and whatever goes with it. */
  footer: ReactNode;
}

/** A column of fields. It waits for its scripts, which would wipe what was typed before them. */
export const StackedForm = ({ errors, footer, children, ...props }: StackedFormProps) => (
  <form {...props}>
    <fieldset disabled={!useIsHydrated()} className="min-w-0 space-y-4">
      {children}
      <FormFailure errors={errors} />
      {footer}
    </fieldset>
  </form>
);
