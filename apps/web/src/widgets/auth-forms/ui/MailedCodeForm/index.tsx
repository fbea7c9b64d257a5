'use client';

import { useEffect } from 'react';

import {
  type Addressee,
  MAILED_CODE_LENGTH,
  MAILED_CODE_MINUTES,
  digitsOf,
} from '@alumni/domain/accounts';
import { Button, Field } from '@alumni/ui';

import { accountSchema, useEnterCode, useSendCode } from '@/entities/accounts';
import { StackedForm, useSchemaForm } from '@/shared/form';
import { useIsHydrated } from '@/shared/hooks';
import { notify } from '@/shared/notify';
import { CodeInput } from '@/widgets/credential-fields';

import { SubmitButton } from '../SubmitButton';

interface MailedCodeFormProps {
  to: Addressee;
  onLoggedIn: () => Promise<unknown>;
  onWrongAddress: () => void;
}

export const MailedCodeForm = ({ to, onLoggedIn, onWrongAddress }: MailedCodeFormProps) => {
  const enter = useEnterCode();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('typedCodeSchema'),
    defaultValues: { code: '' },
    onSubmit: ({ code }) => enter.mutateAsync({ email: to.email, code }).then(onLoggedIn),
  });
  const resend = useSendCode({
    showsError: false,
    onSuccess: () => {
      enter.reset();
      form.resetField('code');
      form.setFocus('code');
      notify.success('Another code is on its way.');
    },
  });

  const isHydrated = useIsHydrated();
  useEffect(() => {
    if (isHydrated) form.setFocus('code');
  }, [form, isHydrated]);

  // Not after a refusal: correcting one digit after another would use up the tries.
  const submitOnceWhole = () => {
    const isWhole = digitsOf(form.getValues('code')).length === MAILED_CODE_LENGTH;
    if (isWhole && enter.isIdle) void formProps.onSubmit();
  };

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <div className="space-y-2">
          <SubmitButton pending={isSubmitting}>Continue</SubmitButton>
          <div className="flex flex-wrap justify-center gap-x-2 *:text-link">
            <Button variant="ghost" pending={resend.isPending} onClick={() => resend.mutate(to)}>
              Send a new code
            </Button>
            <Button variant="ghost" onClick={onWrongAddress}>
              Wrong address?
            </Button>
          </div>
        </div>
      }
    >
      <p className="text-base wrap-anywhere">
        {to.firstName ? 'We sent a code to ' : 'If it has an account, we sent a code to '}
        <strong>{to.email}</strong>. Keep this page open, and type the code here.
      </p>
      <Field
        label={`${MAILED_CODE_LENGTH}-digit code`}
        error={errors.code?.message}
        hint={`It works for ${MAILED_CODE_MINUTES} minutes. Nothing there? Look in your spam folder${to.firstName ? '' : ', try another address you use, or sign up if you have not joined yet'}.`}
      >
        <CodeInput
          className="h-16 text-center text-3xl pointer-coarse:text-3xl"
          {...form.register('code', { onChange: submitOnceWhole })}
        />
      </Field>
    </StackedForm>
  );
};
