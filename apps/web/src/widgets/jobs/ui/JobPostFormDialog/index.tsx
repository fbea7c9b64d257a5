'use client';

import { useQueryClient } from '@tanstack/react-query';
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

import { useAccount } from '@/entities/accounts';
import { jobPostsQuery, useEditJob, usePostJob } from '@/entities/jobs';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, EditNotices, changedElsewhere, useOpenEdit } from '@/shared/form';

const WORK_TYPE_OPTIONS = WORK_TYPES.map((value) => ({ value, label: WORK_TYPE_LABELS[value] }));

const valuesOf = (job: JobPost | undefined): JobPostInput => ({
  title: job?.title ?? '',
  companyName: job?.companyName ?? '',
  workType: job?.workType ?? 'in-person',
  location: job?.location ?? '',
  description: job?.description ?? '',
  externalUrl: job?.externalUrl ?? '',
});

const LABELS: Record<keyof JobPostInput, string> = {
  title: 'Job title',
  companyName: 'Company name',
  workType: 'Work type',
  location: 'Location',
  description: 'Description',
  externalUrl: 'Link to the posting',
};

const WORDING = changedElsewhere('This job', (field: keyof JobPostInput) => LABELS[field]);

const preview = (field: keyof JobPostInput, values: JobPostInput) =>
  field === 'workType' ? values.workType && WORK_TYPE_LABELS[values.workType] : values[field];

/** Edits `job`, which is live, or posts a new one. */
export const JobPostFormDialog = ({ job, onClose }: { job?: JobPost; onClose: () => void }) => {
  const teamId = useWorkspace().team.id;
  const [post, edit] = [usePostJob(), useEditJob()];
  const client = useQueryClient();
  const { form, formProps, errors, isSaving, noticeProps } = useOpenEdit({
    schema: jobPostSchema,
    saved: { values: valuesOf(job), lastSaveId: job?.lastSaveId ?? null },
    draftOf: {
      accountId: useAccount()?.id ?? '',
      name: `job:${teamId}:${job?.id ?? 'new'}`,
      press: (job ? edit : post).press,
    },
    send: async ({ mine, saveId }) => {
      await (job
        ? edit.mutateAsync({ ...mine, jobId: job.id, revision: job.revision, saveId })
        : post.mutateAsync(mine));
    },
    refetch: () => client.refetchQueries({ queryKey: jobPostsQuery(teamId).queryKey }),
    onSaved: onClose,
  });
  const [workType, description] = useWatch({
    control: form.control,
    name: ['workType', 'description'],
  });
  const isRemote = workType === 'remote';

  return (
    <Dialog open onOpenChange={onClose} title={job ? 'Edit Job' : 'Post a Job'}>
      <DraftForm
        {...formProps}
        errors={errors}
        submitLabel={job ? 'Save' : 'Post Job'}
        isSubmitting={isSaving}
        onCancel={onClose}
      >
        <EditNotices {...noticeProps} wording={WORDING} preview={preview} />
        <Field label={LABELS.title} required error={errors.title?.message}>
          <Input autoFocus {...form.register('title')} />
        </Field>
        <Field label={LABELS.companyName} required error={errors.companyName?.message}>
          <Input {...form.register('companyName')} />
        </Field>
        <Controller
          control={form.control}
          name="workType"
          rules={{ deps: 'location' }}
          render={({ field }) => (
            <ChoiceGroup {...field} legend={LABELS.workType} required options={WORK_TYPE_OPTIONS} />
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
          label={LABELS.description}
          required
          error={errors.description?.message}
          counter={{ length: description.length, max: JOB_POST_LIMITS.description }}
        >
          <Textarea rows={6} {...form.register('description')} />
        </Field>
        <Field label={LABELS.externalUrl} error={errors.externalUrl?.message}>
          <Input inputMode="url" {...form.register('externalUrl')} />
        </Field>
      </DraftForm>
    </Dialog>
  );
};
