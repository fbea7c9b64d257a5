'use client';

import { suppliedAddressSchema } from '@alumni/domain/invitations';
import { Dialog, Field, Input } from '@alumni/ui';

import { useSuggestAddress } from '@/entities/invitations';
import { FormActions, StackedForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

interface SupplyAddressDialogProps {
  record: { id: string; name: string };
  onClose: () => void;
}

export const SupplyAddressDialog = ({ record, onClose }: SupplyAddressDialogProps) => {
  const suggest = useSuggestAddress();
  const { form, formProps, errors, isSubmitting } = useSchemaForm({
    schema: suppliedAddressSchema,
    defaultValues: { email: '' },
    onSubmit: async ({ email }) => {
      await suggest.mutateAsync({ recordId: record.id, email });
      notify.success(`Thank you. ${record.name} is invited once an admin approves the address.`);
      onClose();
    },
  });
  return (
    <Dialog
      open
      onOpenChange={onClose}
      plainTitle
      title={`Help us reach ${record.name}`}
      description="An admin checks the address, and then an invitation goes out. Other members never see it."
    >
      <StackedForm
        {...formProps}
        errors={errors}
        footer={
          <FormActions
            submitLabel="Send to Admins"
            isSubmitting={isSubmitting}
            onCancel={onClose}
          />
        }
      >
        <Field label="Their email" required error={errors.email?.message}>
          <Input autoFocus type="email" autoComplete="off" {...form.register('email')} />
        </Field>
      </StackedForm>
    </Dialog>
  );
};
