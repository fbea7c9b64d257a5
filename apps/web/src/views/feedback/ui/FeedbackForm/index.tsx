import { useWatch } from 'react-hook-form';

import { rewordFailure } from '@alumni/domain/errors';
import {
  FEEDBACK_MAX_LENGTH,
  feedbackSchema,
  visitorFeedbackSchema,
} from '@alumni/domain/feedback';
import { Button, Field, Input, Textarea } from '@alumni/ui';

import { useAccount, useOwnDraft } from '@/entities/accounts';
import { useSendFeedback } from '@/entities/feedback';
import { DraftNotice, StackedForm, useSchemaForm } from '@/shared/form';

export const FeedbackForm = ({ onSent }: { onSent: () => void }) => {
  const isVisitor = useAccount() === null;
  const send = useSendFeedback();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: isVisitor ? visitorFeedbackSchema : feedbackSchema,
    defaultValues: { content: '', email: '' },
    onSubmit: async (values) => {
      await send
        .mutateAsync(values)
        .catch(rewordFailure('An error occurred while submitting feedback'));
      draft.clear();
      onSent();
    },
  });
  const draft = useOwnDraft(form, { name: 'feedback', press: send.press });
  const content = useWatch({ control: form.control, name: 'content' });

  return (
    <StackedForm
      {...formProps}
      errors={errors}
      footer={
        <Button
          type="submit"
          size="lg"
          className="w-full"
          disabled={content.trim() === ''}
          pending={isSubmitting}
        >
          Submit Feedback
        </Button>
      }
    >
      <DraftNotice draft={draft} />
      <Field
        label="Your feedback"
        required
        hint={
          isVisitor
            ? 'It goes to the people who run this site. To be taken off a roster, give your name and the team.'
            : 'It goes to the people who run this site, with your name and email. Your team does not see it.'
        }
        counter={{ length: content.length, max: FEEDBACK_MAX_LENGTH }}
        error={errors.content?.message}
      >
        <Textarea rows={8} {...form.register('content')} />
      </Field>
      {isVisitor && (
        <Field
          label="Your email"
          required
          hint="So that we can reply."
          error={errors.email?.message}
        >
          <Input type="email" autoComplete="email" {...form.register('email')} />
        </Field>
      )}
    </StackedForm>
  );
};
