import { MOVE_WAIT_DAYS, accountMoveSchema } from '@alumni/domain/operator';
import { Dialog, Field, Input, Notice, Textarea } from '@alumni/ui';

import { useStartMove } from '@/entities/operator';
import { FormActions, FormFailure, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

import type { AccountDialogProps } from '../AccountDialogs';

export const MoveDialog = ({ account, onClose }: AccountDialogProps) => {
  const start = useStartMove();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountMoveSchema,
    defaultValues: { email: '', reason: '' },
    onSubmit: async (values) => {
      await start.mutateAsync({ ...values, accountId: account.id });
      notify.success('Move started. The new address must confirm it.');
      onClose();
    },
  });
  return (
    <Dialog open onOpenChange={onClose} title="Move to a New Address">
      <form {...formProps} className="space-y-4">
        <p className="text-base wrap-anywhere">
          Whoever reads the new address gets the account of <strong>{account.name}</strong>,{' '}
          {MOVE_WAIT_DAYS} days after confirming. The owners of their teams are told now, and so is{' '}
          {account.email}, which can stop it.
        </p>
        {account.isLoggedIn && (
          <Notice title="Someone is logged in to this account">
            If that is the person who asked, they can change the address in Settings with their
            password. If not, they will see the move and can stop it.
          </Notice>
        )}
        <Field label="New address" required error={errors.email?.message}>
          <Input type="email" autoFocus autoComplete="off" {...form.register('email')} />
        </Field>
        <Field
          label="Reason"
          required
          hint="Say how you know that it is them. Best is a call to their coach, on a number you looked up yourself."
          error={errors.reason?.message}
        >
          <Textarea rows={3} {...form.register('reason')} />
        </Field>
        <FormFailure errors={errors} />
        <FormActions submitLabel="Start Move" isSubmitting={isSubmitting} onCancel={onClose} />
      </form>
    </Dialog>
  );
};
