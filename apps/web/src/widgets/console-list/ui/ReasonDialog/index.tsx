import type { ReactNode } from 'react';

import { reasonSchema } from '@alumni/domain/operator';
import { Dialog, Field, Textarea } from '@alumni/ui';

import { FormActions, FormFailure, useSchemaForm } from '@/shared/form';

interface ReasonDialogProps {
  title: string;
  /** What will happen. */
  children: ReactNode;
  submitLabel: string;
  onSubmit: (reason: string) => Promise<unknown>;
  onClose: () => void;
}

/** Asks for the reason that the log will keep. */
export const ReasonDialog = ({
  title,
  children,
  submitLabel,
  onSubmit,
  onClose,
}: ReasonDialogProps) => {
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: reasonSchema,
    defaultValues: { reason: '' },
    onSubmit: ({ reason }) => onSubmit(reason).then(onClose),
  });
  return (
    <Dialog open onOpenChange={onClose} title={title}>
      <form {...formProps} className="space-y-4">
        <p className="text-base wrap-anywhere">{children}</p>
        <Field label="Reason" required hint="Only operators see it." error={errors.reason?.message}>
          <Textarea autoFocus rows={3} {...form.register('reason')} />
        </Field>
        <FormFailure errors={errors} />
        <FormActions submitLabel={submitLabel} isSubmitting={isSubmitting} onCancel={onClose} />
      </form>
    </Dialog>
  );
};
