'use client';

import { Controller, useWatch } from 'react-hook-form';

import { TERMS_REQUIRED, signUpSchema } from '@alumni/domain/accounts';
import { Checkbox } from '@alumni/ui';

import { useSignUp } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { EmailField, NameFields, NewPasswordFields } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

const BLANK = {
  firstName: '',
  lastName: '',
  email: '',
  password: '',
  confirmPassword: '',
  agreed: false,
};

interface NewAccountFormProps {
  next: string | undefined;
  onSent: (email: string) => void;
}

export const NewAccountForm = ({ next, onSent }: NewAccountFormProps) => {
  const signUp = useSignUp();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: signUpSchema,
    defaultValues: BLANK,
    onSubmit: async (values) => onSent((await signUp.mutateAsync({ ...values, next })).email),
  });
  const [email, agreed] = useWatch({ control: form.control, name: ['email', 'agreed'] });
  const fields = { register: form.register, errors };

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <div className="space-y-2">
          <SubmitButton pending={isSubmitting} disabled={!agreed}>
            Continue
          </SubmitButton>
          {!agreed && <p className="text-center text-xs text-subtle">{TERMS_REQUIRED}</p>}
        </div>
      }
    >
      <NameFields {...fields} />
      <EmailField {...fields} chosen={email} />
      <NewPasswordFields {...fields} label="Password" />
      <Controller
        control={form.control}
        name="agreed"
        render={({ field: { value, ...field } }) => (
          <Checkbox {...field} checked={value}>
            {/* In a new tab, so that reading them does not empty the form. */}I agree to the{' '}
            <a href="/terms" target="_blank" className="text-link">
              Terms
            </a>{' '}
            and{' '}
            <a href="/privacy" target="_blank" className="text-link">
              Privacy Policy
            </a>
          </Checkbox>
        )}
      />
    </StackedForm>
  );
};
