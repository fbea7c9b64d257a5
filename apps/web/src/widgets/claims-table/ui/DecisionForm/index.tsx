import { Controller, useWatch } from 'react-hook-form';

import {
  CLAIM_TEXT_LIMIT,
  type ReviewedClaim,
  claimDecisionSchema,
} from '@alumni/domain/ownership';
import { ChoiceGroup, Field, Textarea } from '@alumni/ui';

import { useDecideClaim } from '@/entities/operator';
import { FormActions, FormFailure, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

const DECISIONS = [
  { value: true, label: 'Give to the coach' },
  { value: false, label: 'Leave with the owner' },
];

export const DecisionForm = ({ claim, onDone }: { claim: ReviewedClaim; onDone: () => void }) => {
  const decision = useDecideClaim({
    onSuccess: () => {
      notify.success('Decision recorded. We are emailing the coach and the owner.');
      onDone();
    },
  });
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: claimDecisionSchema,
    defaultValues: { approve: null as boolean | null, verification: '' },
    onSubmit: (values) =>
      decision.mutateAsync({ claimId: claim.id, ...claimDecisionSchema.parse(values) }),
  });
  const verification = useWatch({ control: form.control, name: 'verification' });

  return (
    <form {...formProps} className="space-y-4">
      <Controller
        control={form.control}
        name="approve"
        render={({ field }) => (
          <ChoiceGroup
            legend="Decision"
            required
            options={DECISIONS}
            error={errors.approve?.message}
            {...field}
          />
        )}
      />
      <Field
        label="How you checked"
        required
        hint="Anyone can call themselves a coach, so ask a source they do not control, such as the athletics office. Only operators see this."
        error={errors.verification?.message}
        counter={{ length: verification.length, max: CLAIM_TEXT_LIMIT }}
      >
        <Textarea rows={2} {...form.register('verification')} />
      </Field>
      <FormFailure errors={errors} />
      <FormActions submitLabel="Record Decision" isSubmitting={isSubmitting} onCancel={onDone} />
    </form>
  );
};
