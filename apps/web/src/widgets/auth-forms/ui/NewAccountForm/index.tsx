'use client';

import { Controller, useWatch } from 'react-hook-form';

import { type Addressee, TERMS_REQUIRED } from '@alumni/domain/accounts';

import { accountSchema, useCreateAccount, useSendCode } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import {
  EmailField,
  NameFields,
  NewPasswordFields,
  TermsCheckbox,
} from '@/widgets/credential-fields';

import { type TypedProps, useReportTyped } from '../../model/typed';
import { SubmitButton } from '../SubmitButton';

interface NewAccountFormProps extends TypedProps {
  /** What proves the address: a mailed link, which goes with a password, or a mailed code. */
  by: 'link' | 'code';
  next: string | undefined;
  onSent: (to: Addressee) => void;
}

export const NewAccountForm = ({ by, next, typed, onTyped, onSent }: NewAccountFormProps) => {
  const signUp = useCreateAccount();
  const sendCode = useSendCode();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema(by === 'link' ? 'signUpSchema' : 'signUpCodeSchema'),
    defaultValues: typed,
    onSubmit: async (values) => {
      const { firstName, lastName } = values;
      const to = { firstName, lastName, email: values.email.trim() };
      await (by === 'link' ? signUp.mutateAsync({ ...values, next }) : sendCode.mutateAsync(to));
      onSent(to);
    },
  });
  useReportTyped(form, onTyped);
  const [email, agreed] = useWatch({ control: form.control, name: ['email', 'agreed'] });
  const fields = { register: form.register, errors };

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <div className="space-y-2">
          <SubmitButton pending={isSubmitting} disabled={!agreed}>
            {by === 'link' ? 'Continue' : 'Email Me a Code'}
          </SubmitButton>
          {!agreed && <p className="text-center text-xs text-subtle">{TERMS_REQUIRED}</p>}
        </div>
      }
    >
      <NameFields {...fields} />
      <EmailField {...fields} chosen={email} />
      {by === 'link' && <NewPasswordFields {...fields} label="Password" />}
      <Controller
        control={form.control}
        name="agreed"
        render={({ field: { value, ...field } }) => <TermsCheckbox {...field} checked={value} />}
      />
    </StackedForm>
  );
};
