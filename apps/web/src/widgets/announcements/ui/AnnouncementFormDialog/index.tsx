'use client';

import { Controller, useWatch } from 'react-hook-form';

import {
  ANNOUNCEMENT_LIMITS,
  AUDIENCES,
  AUDIENCE_LABELS,
  type AnnouncementInput,
  announcementSchema,
} from '@alumni/domain/announcements';
import { Dialog, Field, Input, Select, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { usePostAnnouncement } from '@/entities/announcements';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';

const AUDIENCE_OPTIONS = AUDIENCES.map((value) => ({ value, label: AUDIENCE_LABELS[value] }));

export const AnnouncementFormDialog = ({ onClose }: { onClose: () => void }) => {
  const post = usePostAnnouncement();
  const { form, formProps, errors, isSubmitting } = useSchemaForm<AnnouncementInput>({
    schema: announcementSchema,
    defaultValues: { title: '', body: '', audience: 'all' },
    onSubmit: async (values) => {
      await post.mutateAsync(values);
      draft.clear();
      onClose();
    },
  });
  const draft = useOwnDraft(form, {
    name: `announcement:${useWorkspace().team.id}`,
    press: post.press,
  });
  const body = useWatch({ control: form.control, name: 'body' });

  return (
    <Dialog open onOpenChange={onClose} title="Post Announcement">
      <DraftForm
        {...formProps}
        draft={draft}
        errors={errors}
        failure="Error posting announcement. Please try again."
        submitLabel="Post"
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <Field label="Title" required error={errors.title?.message}>
          <Input autoFocus {...form.register('title')} />
        </Field>
        <Field
          label="Announcement"
          required
          error={errors.body?.message}
          counter={{ length: body.length, max: ANNOUNCEMENT_LIMITS.body }}
        >
          <Textarea rows={6} {...form.register('body')} />
        </Field>
        <Field label="Audience" hint="They get an email too. Admins can read every announcement.">
          <Controller
            control={form.control}
            name="audience"
            render={({ field }) => <Select {...field} options={AUDIENCE_OPTIONS} />}
          />
        </Field>
      </DraftForm>
    </Dialog>
  );
};
