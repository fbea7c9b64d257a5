'use client';

import { useState } from 'react';

import * as z from 'zod';

import { type RosterRecord, readChanges, recordTitle } from '@alumni/domain/roster';
import { Dialog } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { useEditRecord } from '@/entities/roster';
import { DraftForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

import { type RecordValues, changedValues, toRecordValues } from '../../model/record-values';
import { MatchControls } from '../MatchControls';
import { RecordFields } from '../RecordFields';

interface EditRecordDialogProps {
  record: RosterRecord;
  onClose: () => void;
}

export const EditRecordDialog = ({ record, onClose }: EditRecordDialogProps) => {
  const edit = useEditRecord();
  const [opened] = useState(() => toRecordValues(record));
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: z
      .custom<RecordValues>()
      .transform((values, context) => readChanges(changedValues(opened, values), context)),
    defaultValues: opened,
    onSubmit: async (values) => {
      await edit.mutateAsync({ recordId: record.id, changes: changedValues(opened, values) });
      draft.clear();
      notify.success('Record saved.');
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `edit-record:${record.id}`, press: edit.press });

  return (
    <Dialog open onOpenChange={onClose} title={recordTitle(record)} plainTitle size="lg">
      <MatchControls record={record} />
      <DraftForm
        {...formProps}
        autoComplete="off"
        draft={draft}
        errors={errors}
        submitLabel="Save Record"
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <RecordFields form={form} errors={errors} hidesPlaces={record.hidesPlaces} />
      </DraftForm>
    </Dialog>
  );
};
