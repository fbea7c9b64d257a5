'use client';

import { Controller } from 'react-hook-form';

import {
  AUDIENCES,
  AUDIENCE_LABELS,
  type AnnouncementInput,
  announcementSchema,
} from '@alumni/domain/announcements';
import { canMailTeam } from '@alumni/domain/permissions';
import { Dialog, Field, Select } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { usePostAnnouncement } from '@/entities/announcements';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';

import { AnnouncementFields } from '../AnnouncementFields';

const AUDIENCE_OPTIONS = AUDIENCES.map((value) => ({ value, label: AUDIENCE_LABELS[value] }));

export const AnnouncementFormDialog = ({ onClose }: { onClose: () => void }) => {
  const { team, me } = useWorkspace();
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
    name: `announcement:${team.id}`,
    press: post.press,
  });
  const mailing = canMailTeam(me, team)
    ? 'They get an email too.'
    : 'No email goes out: on this team only admins mail everyone.';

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
        <AnnouncementFields form={form} />
        <Field label="Audience" hint={`${mailing} Admins can read every announcement.`}>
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
