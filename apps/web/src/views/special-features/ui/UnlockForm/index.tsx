'use client';

import { Lock } from 'lucide-react';

import { unlockSchema } from '@alumni/domain/roster';
import { Button, DialogActions, Field, FramedSection, PasswordInput } from '@alumni/ui';

import { useUnlockSpecialFeatures } from '@/entities/special-features';
import { FormFailure, useSchemaForm } from '@/shared/form';
import { IdentityField } from '@/widgets/credential-fields';

export type Secret = 'own-password' | 'mailed-code' | 'site-password';

interface UnlockFormProps {
  takes: Secret;
  onUnlock: (password: string) => void;
}

export const UnlockForm = ({ takes, onUnlock }: UnlockFormProps) => {
  const takesOwnPassword = takes === 'own-password';
  const unlock = useUnlockSpecialFeatures();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: unlockSchema,
    defaultValues: { password: '' },
    onSubmit: async (values) => {
      await unlock.mutateAsync(values);
      onUnlock(values.password);
    },
  });

  return (
    <FramedSection title="Access Required" icon={<Lock />}>
      <form {...formProps} className="space-y-4 p-5">
        <p>
          {takes === 'mailed-code'
            ? 'Enter an emailed code to access special features'
            : 'Enter the password to access special features'}
        </p>
        {takes === 'mailed-code' ? (
          <IdentityField
            register={form.register}
            errors={errors}
            name="password"
            label="Password"
            hasPassword={false}
          />
        ) : (
          <Field
            label="Password"
            error={errors.password?.message}
            hint={
              takesOwnPassword
                ? 'This is the password you log in with.'
                : 'This is not your own password. Ask the person who runs this site for it.'
            }
          >
            <PasswordInput
              autoComplete={takesOwnPassword ? 'current-password' : 'off'}
              {...form.register('password')}
            />
          </Field>
        )}
        <FormFailure errors={errors} />
        <DialogActions>
          <Button type="submit" pending={isSubmitting}>
            Access Features
          </Button>
        </DialogActions>
      </form>
    </FramedSection>
  );
};
