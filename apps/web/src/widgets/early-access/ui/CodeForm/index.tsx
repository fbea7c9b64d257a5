import { Controller, useWatch } from 'react-hook-form';

import { ACCESS_CODE_MAX_LENGTH, codeAttemptSchema } from '@alumni/domain/early-access';
import { Button, ChoiceGroup, Field, Input, Notice } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { useVerifyCode } from '@/entities/early-access';
import { FormFailure, useSchemaForm } from '@/shared/form';

const ANSWERS = [
  { value: true, label: 'Yes' },
  { value: false, label: 'No' },
];

interface CodeFormProps {
  initialCode: string;
  /** The next page is loading. */
  isLeaving: boolean;
  onAccepted: (code: string) => void;
}

export const CodeForm = ({ initialCode, isLeaving, onAccepted }: CodeFormProps) => {
  // The answer is an agreement, so it waits until we know who gives it.
  const isAsked = useAccount() !== null;
  const verify = useVerifyCode();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: codeAttemptSchema,
    defaultValues: { code: initialCode.toUpperCase(), isCoach: null as boolean | null },
    onSubmit: async (values) => {
      await verify.mutateAsync(values);
      onAccepted(codeAttemptSchema.parse(values).code);
    },
  });
  const [code, isCoach] = useWatch({ control: form.control, name: ['code', 'isCoach'] });

  return (
    <form {...formProps} className="space-y-5">
      <p className="text-base">Creating a team takes an early-access code.</p>
      <Controller
        control={form.control}
        name="code"
        render={({ field }) => (
          <Field label="Early-access code" required error={errors.code?.message}>
            <Input
              {...field}
              autoFocus
              autoComplete="off"
              autoCapitalize="characters"
              spellCheck={false}
              maxLength={2 * ACCESS_CODE_MAX_LENGTH}
              className="h-12 text-center font-mono text-lg! font-bold tracking-[0.2em]"
              onChange={({ target }) => {
                // Changing the element's own text first keeps the caret where it was.
                const { selectionStart, selectionEnd } = target;
                target.value = target.value.toUpperCase();
                target.setSelectionRange(selectionStart, selectionEnd);
                field.onChange(target.value);
              }}
            />
          </Field>
        )}
      />
      {isAsked && (
        <Controller
          control={form.control}
          name="isCoach"
          render={({ field }) => (
            <ChoiceGroup
              {...field}
              legend="Are you the coach of this team?"
              required
              options={ANSWERS}
            />
          )}
        />
      )}
      <div aria-live="polite" className="empty:m-0">
        {isCoach === false && (
          <Notice title="The coach may take over">
            By clicking Submit Code, you agree to transfer team ownership to the active coach
            immediately on request.
          </Notice>
        )}
      </div>
      <FormFailure errors={errors} />
      <Button
        type="submit"
        size="lg"
        className="w-full"
        disabled={(isAsked && isCoach === null) || code.trim() === ''}
        pending={isSubmitting || isLeaving}
      >
        Submit Code
      </Button>
    </form>
  );
};
