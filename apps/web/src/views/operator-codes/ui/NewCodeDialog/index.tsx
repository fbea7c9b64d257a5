import { newCodeSchema } from '@alumni/domain/operator';
import { CopyButton, Dialog, DialogActions, Field, Input } from '@alumni/ui';

import { useCreateCode } from '@/entities/operator';
import { FormActions, FormFailure, useSchemaForm } from '@/shared/form';
import { paths } from '@/shared/routes';

const CreatedCode = ({ code }: { code: string }) => (
  <div className="space-y-4">
    <p
      role="status"
      className="inverse p-6 text-center font-mono text-2xl font-bold tracking-widest"
    >
      {code}
    </p>
    <p className="text-subtle">Share the code, or a link that fills it in.</p>
    <DialogActions>
      <CopyButton label="Copy Code" text={code} />
      <CopyButton label="Copy Link" text={location.origin + paths.earlyAccess(code)} />
    </DialogActions>
  </div>
);

export const NewCodeDialog = ({ onClose }: { onClose: () => void }) => {
  const create = useCreateCode();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: newCodeSchema,
    defaultValues: { label: '', maxUses: '1', validDays: '' },
    onSubmit: create.mutateAsync,
  });

  return (
    <Dialog open onOpenChange={onClose} title={create.data ? 'Code Created' : 'New Code'}>
      {create.data ? (
        <CreatedCode code={create.data.code} />
      ) : (
        <form {...formProps} className="space-y-4">
          <Field
            label="Label"
            required
            hint="Who or what it is for. Only operators see it."
            error={errors.label?.message}
          >
            <Input autoFocus autoComplete="off" {...form.register('label')} />
          </Field>
          <div className="grid gap-4 sm:grid-cols-2">
            <Field
              label="Use limit"
              hint="Leave empty for no limit."
              error={errors.maxUses?.message}
            >
              <Input inputMode="numeric" autoComplete="off" {...form.register('maxUses')} />
            </Field>
            <Field
              label="Days until it expires"
              hint="Leave empty for never."
              error={errors.validDays?.message}
            >
              <Input inputMode="numeric" autoComplete="off" {...form.register('validDays')} />
            </Field>
          </div>
          <FormFailure errors={errors} />
          <FormActions submitLabel="Create Code" isSubmitting={isSubmitting} onCancel={onClose} />
        </form>
      )}
    </Dialog>
  );
};
