import { useWatch } from 'react-hook-form';

import { CLAIM_TEXT_LIMIT, OWNER_ANSWER_DAYS, claimSchema } from '@alumni/domain/ownership';
import { Field, Notice, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { useRequestOwnership } from '@/entities/ownership';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';

interface ClaimFormProps {
  wasRejected: boolean;
  onClose: () => void;
}

export const ClaimForm = ({ wasRejected, onClose }: ClaimFormProps) => {
  const request = useRequestOwnership();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: claimSchema,
    defaultValues: { note: '' },
    onSubmit: async (values) => {
      await request.mutateAsync(values);
      draft.clear();
    },
  });
  const draft = useOwnDraft(form, {
    name: `claim:${useWorkspace().team.id}`,
    press: request.press,
  });
  const note = useWatch({ control: form.control, name: 'note' });

  return (
    <DraftForm
      {...formProps}
      draft={draft}
      errors={errors}
      submitLabel="Send Request"
      isSubmitting={isSubmitting}
      onCancel={onClose}
    >
      {wasRejected && <Notice>Support reviewed your last request and turned it down.</Notice>}
      <p>
        A coach can take over the team. We ask the current owner first. If they decline or do not
        answer within {OWNER_ANSWER_DAYS} days, support checks who you are and decides.
      </p>
      <Field
        label="Note"
        required
        hint="Say who you are and how that can be checked, such as your page in the staff directory. The owner and support see this and your email address."
        error={errors.note?.message}
        counter={{ length: note.length, max: CLAIM_TEXT_LIMIT }}
      >
        <Textarea rows={4} {...form.register('note')} />
      </Field>
    </DraftForm>
  );
};
