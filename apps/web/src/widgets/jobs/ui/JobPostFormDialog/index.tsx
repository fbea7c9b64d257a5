'use client';

import { Controller, useWatch } from 'react-hook-form';

import {
  JOB_POST_LIMITS,
  type JobPost,
  type JobPostInput,
  WORK_TYPES,
  WORK_TYPE_LABELS,
  jobPostSchema,
} from '@alumni/domain/jobs';
import { ChoiceGroup, Dialog, Field, Input, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { useEditJob, usePostJob } from '@/entities/jobs';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';

const WORK_TYPE_OPTIONS = WORK_TYPES.map((value) => ({ value, label: WORK_TYPE_LABELS[value] }));

const valuesOf = (job: JobPost | undefined): JobPostInput => ({
  title: job?.title ?? '',
  companyName: job?.companyName ?? '',
  workType: job?.workType ?? 'in-person',
  location: job?.location ?? '',
  description: job?.description ?? '',
  externalUrl: job?.externalUrl ?? '',
});

/** Edits `job`, or posts a new one. */
export const JobPostFormDialog = ({ job, onClose }: { job?: JobPost; onClose: () => void }) => {
  const teamId = useWorkspace().team.id;
  const [post, edit] = [usePostJob(), useEditJob()];
  const { form, formProps, errors, isSubmitting } = useSchemaForm({
    schema: jobPostSchema,
    defaultValues: valuesOf(job),
    onSubmit: async (values) => {
      await (job ? edit.mutateAsync({ jobId: job.id, ...values }) : post.mutateAsync(values));
      draft.clear();
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `job:${teamId}:${job?.id ?? 'new'}`, press: post.press });
  const [workType, description] = useWatch({
    control: form.control,
    name: ['workType', 'description'],
  });
  const isRemote = workType === 'remote';

  return (
    <Dialog open onOpenChange={onClose} title={job ? 'Edit Job' : 'Post a Job'}>
      <DraftForm
        {...formProps}
        draft={draft}
        errors={errors}
        submitLabel={job ? 'Save' : 'Post Job'}
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <Field label="Job title" required error={errors.title?.message}>
          <Input autoFocus {...form.register('title')} />
        </Field>
        <Field label="Company name" required error={errors.companyName?.message}>
          <Input {...form.register('companyName')} />
        </Field>
        <Controller
          control={form.control}
          name="workType"
          rules={{ deps: 'location' }}
          render={({ field }) => (
            <ChoiceGroup {...field} legend="Work type" required options={WORK_TYPE_OPTIONS} />
          )}
        />
        <Field
          label={isRemote ? 'Location (optional)' : 'Location'}
          required={!isRemote}
          error={errors.location?.message}
        >
          <Input {...form.register('location')} />
        </Field>
        <Field
          label="Description"
          required
          error={errors.description?.message}
          counter={{ length: description.length, max: JOB_POST_LIMITS.description }}
        >
          <Textarea rows={6} {...form.register('description')} />
        </Field>
        <Field label="Link to the posting" error={errors.externalUrl?.message}>
          <Input inputMode="url" {...form.register('externalUrl')} />
        </Field>
      </DraftForm>
    </Dialog>
  );
};
