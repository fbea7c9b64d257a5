'use client';

import { CODE_WANTED, MAILED_CODE_MINUTES, PASSWORD_REQUIRED } from '@alumni/domain/accounts';
import { Button, Field } from '@alumni/ui';

import { useAccount, useSendIdentityCode } from '@/entities/accounts';

import type { FieldsProps } from '../../model/field-props';
import { CodeInput } from '../CodeInput';
import { PasswordField } from '../PasswordField';

interface IdentityFieldProps<Name extends string> extends FieldsProps<NoInfer<Name>> {
  name: Name;
  label: string;
  hasPassword: boolean;
}

/** Asks for the person's own password or, if they have none, for a mailed code in its place. */
export const IdentityField = <Name extends string>({
  hasPassword,
  ...field
}: IdentityFieldProps<Name>) => {
  const send = useSendIdentityCode();
  const email = useAccount()?.email ?? 'you';
  if (hasPassword) return <PasswordField {...field} />;

  const error = field.errors[field.name]?.message;
  return (
    <Field
      label="Code from your email"
      error={error === PASSWORD_REQUIRED ? CODE_WANTED : error}
      hint={
        <span aria-live="polite" className="wrap-anywhere">
          {send.isSuccess
            ? `A code is on its way to ${email}. It works for ${MAILED_CODE_MINUTES} minutes.`
            : 'You have no password, so a code shows that this is you.'}
        </span>
      }
    >
      <div className="flex gap-2">
        <Button variant="outline" pending={send.isPending} onClick={() => send.mutate()}>
          {send.isSuccess ? 'Send Another' : 'Email Me a Code'}
        </Button>
        <CodeInput className="min-w-0 flex-1" {...field.register(field.name)} />
      </div>
    </Field>
  );
};
