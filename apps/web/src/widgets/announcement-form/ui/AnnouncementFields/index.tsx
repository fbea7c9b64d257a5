import { type UseFormReturn, useFormState, useWatch } from 'react-hook-form';

import { ANNOUNCEMENT_LIMITS, type AnnouncementInput } from '@alumni/domain/announcements';
import { Field, Input, Textarea } from '@alumni/ui';

interface AnnouncementFieldsProps {
  form: Pick<UseFormReturn<AnnouncementInput>, 'control' | 'register'>;
}

export const AnnouncementFields = ({ form: { control, register } }: AnnouncementFieldsProps) => {
  const { errors } = useFormState({ control });
  const body = useWatch({ control, name: 'body' });
  return (
    <>
      <Field label="Title" required error={errors.title?.message}>
        <Input autoFocus {...register('title')} />
      </Field>
      <Field
        label="Announcement"
        required
        error={errors.body?.message}
        counter={{ length: body.length, max: ANNOUNCEMENT_LIMITS.body }}
      >
        <Textarea rows={6} {...register('body')} />
      </Field>
    </>
  );
};
