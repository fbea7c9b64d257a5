import { useEffect } from 'react';

import type { FieldValues, UseFormReturn } from 'react-hook-form';

export const NOTHING_TYPED = {
  firstName: '',
  lastName: '',
  email: '',
  password: '',
  confirmPassword: '',
  agreed: false,
};

export type Typed = typeof NOTHING_TYPED;

/** The page holds what is typed, in memory alone, so that moving between its forms empties none. */
export interface TypedProps {
  typed: Typed;
  onTyped: (values: Partial<Typed>) => void;
}

export const useReportTyped = <Values extends FieldValues>(
  form: UseFormReturn<Values>,
  onTyped: TypedProps['onTyped'],
) =>
  useEffect(
    () =>
      form.subscribe({ formState: { values: true }, callback: ({ values }) => onTyped(values) }),
    [form, onTyped],
  );
