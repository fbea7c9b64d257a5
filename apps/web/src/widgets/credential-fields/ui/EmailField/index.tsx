import { isSchoolAddress } from '@alumni/domain/accounts';
import { Field, Input } from '@alumni/ui';

import type { FieldsProps } from '../../model/field-props';

interface EmailFieldProps extends FieldsProps<'email'> {
  label?: string;
  /** `off` keeps a password manager from filling in the address the account already has. */
  autoComplete?: 'username' | 'off';
  /** What is typed so far, when the address is being chosen rather than recalled. */
  chosen?: string;
}

const adviceOn = (address: string) =>
  isSchoolAddress(address)
    ? 'A school address usually expires after graduation. It will work, but a personal one keeps you in touch for life.'
    : 'Please use a personal, non-school email.';

export const EmailField = ({
  register,
  errors,
  label = 'Email',
  autoComplete = 'username',
  chosen,
}: EmailFieldProps) => (
  <Field
    label={label}
    error={errors.email?.message}
    hint={chosen !== undefined && <span aria-live="polite">{adviceOn(chosen)}</span>}
  >
    <Input
      type="email"
      autoComplete={autoComplete}
      autoCapitalize="none"
      spellCheck={false}
      {...register('email')}
    />
  </Field>
);
