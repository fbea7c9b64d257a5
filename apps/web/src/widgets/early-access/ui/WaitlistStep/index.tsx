import { useState } from 'react';

import { MailCheck } from 'lucide-react';

import { waitlistSchema } from '@alumni/domain/early-access';
import { AppError, hasErrorCode } from '@alumni/domain/errors';
import { Button, DialogActions, Field, IconTile, Input } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { useJoinWaitlist } from '@/entities/early-access';
import { FormFailure, useSchemaForm } from '@/shared/form';

interface WaitlistStepProps {
  onBack?: () => void;
  onDone: () => void;
}

export const WaitlistStep = ({ onBack, onDone }: WaitlistStepProps) => {
  const account = useAccount();
  const [joinedAs, setJoinedAs] = useState<string | null>(null);
  const join = useJoinWaitlist();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: waitlistSchema,
    defaultValues: { email: account?.email ?? '', teamName: '' },
    onSubmit: async (values) => {
      await join.mutateAsync(values).catch((error: unknown) => {
        if (hasErrorCode(error, 'invalid', 'throttled')) throw error;
        throw new AppError('unavailable', 'Failed to join waitlist. Please try again.');
      });
      setJoinedAs(values.email.trim());
    },
  });

  if (joinedAs) {
    return (
      <div className="flex flex-col items-center gap-4 text-center">
        <IconTile>
          <MailCheck />
        </IconTile>
        <div role="status" className="space-y-2">
          <h3 className="text-xl font-bold">Thanks for your interest!</h3>
          <p className="text-base wrap-anywhere text-subtle">
            You are on the waitlist. When a place opens, we will email a code to{' '}
            <strong className="text-ink">{joinedAs}</strong>.
          </p>
        </div>
        <Button autoFocus size="lg" className="mt-2 w-full" onClick={onDone}>
          Done
        </Button>
      </div>
    );
  }

  return (
    <form {...formProps} className="space-y-5">
      <p className="text-base">
        Tell us about your team, and we will email you a code when a place opens.
      </p>
      <Field label="Email" required error={errors.email?.message}>
        <Input type="email" autoComplete="email" autoFocus {...form.register('email')} />
      </Field>
      <Field label="Team or institution name" required error={errors.teamName?.message}>
        <Input autoComplete="organization" {...form.register('teamName')} />
      </Field>
      <FormFailure errors={errors} />
      <DialogActions>
        {onBack && (
          <Button variant="outline" onClick={onBack}>
            Back
          </Button>
        )}
        <Button type="submit" pending={isSubmitting}>
          Join Waitlist
        </Button>
      </DialogActions>
    </form>
  );
};
