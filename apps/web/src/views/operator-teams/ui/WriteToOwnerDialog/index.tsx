import { type TeamRow, ownerMessageSchema } from '@alumni/domain/operator';
import { Dialog, Field, Input, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { useWriteToOwner } from '@/entities/operator';
import { DraftNotice, FormActions, FormFailure, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

export const WriteToOwnerDialog = ({ team, onClose }: { team: TeamRow; onClose: () => void }) => {
  const send = useWriteToOwner();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: ownerMessageSchema,
    defaultValues: { subject: '', message: '' },
    onSubmit: async (values) => {
      await send.mutateAsync({ ...values, teamId: team.id });
      draft.clear();
      notify.success('Your message is on its way.');
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `owner of ${team.id}`, press: send.press });

  return (
    <Dialog open onOpenChange={onClose} title="Write to the Owner">
      <form {...formProps} className="space-y-4">
        <p className="text-base wrap-anywhere">
          It goes by email to <strong>{team.owner.name}</strong> of {team.title}. Replies come to
          your own address.
        </p>
        <DraftNotice draft={draft} />
        <Field label="Subject" required error={errors.subject?.message}>
          <Input autoFocus autoComplete="off" {...form.register('subject')} />
        </Field>
        <Field label="Message" required error={errors.message?.message}>
          <Textarea rows={7} {...form.register('message')} />
        </Field>
        <FormFailure errors={errors} />
        <FormActions submitLabel="Send" isSubmitting={isSubmitting} onCancel={onClose} />
      </form>
    </Dialog>
  );
};
