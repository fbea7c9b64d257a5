'use client';

import { useQuery } from '@tanstack/react-query';
import * as z from 'zod';

import { pickFields } from '@alumni/domain/edits';
import { type RosterRecord, readChanges, recordTitle } from '@alumni/domain/roster';
import { Dialog } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { recordQuery, useEditRecord } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, EditNotices, changedElsewhere, useOpenEdit } from '@/shared/form';
import { notify } from '@/shared/notify';

import {
  LABELS,
  type RecordValues,
  changedValues,
  toRecordValues,
} from '../../model/record-values';
import { MatchControls } from '../MatchControls';
import { RecordFields } from '../RecordFields';

const WORDING = changedElsewhere('This record', (field: keyof RecordValues) => LABELS[field]);

interface EditRecordDialogProps {
  record: RosterRecord;
  onClose: () => void;
}

export const EditRecordDialog = ({ record: listed, onClose }: EditRecordDialogProps) => {
  const edit = useEditRecord();
  const { data: record, refetch } = useQuery({
    ...recordQuery(useWorkspace().team.id, listed.id),
    initialData: listed,
  });
  const saved = toRecordValues(record);
  const { form, errors, isSaving, formProps, noticeProps } = useOpenEdit({
    schema: z
      .custom<RecordValues>()
      .transform((values, context) => readChanges(changedValues(saved, values), context)),
    saved: { values: saved, lastSaveId: null },
    draftOf: {
      accountId: useAccount()?.id ?? '',
      name: `edit-record:${record.id}`,
      press: edit.press,
    },
    send: ({ mine, base, fields }) =>
      edit.mutateAsync({
        recordId: record.id,
        changes: pickFields(mine, fields),
        base: pickFields(base, fields),
      }),
    refetch,
    onSaved: () => {
      notify.success('Record saved.');
      onClose();
    },
  });

  return (
    <Dialog open onOpenChange={onClose} title={recordTitle(record)} plainTitle size="lg">
      <MatchControls record={record} />
      <DraftForm
        {...formProps}
        autoComplete="off"

        errors={errors}
        submitLabel="Save Record"
        isSubmitting={isSaving}
        onCancel={onClose}
      >
        <EditNotices
          {...noticeProps}
          wording={WORDING}
          preview={(field, version) => version[field]}
        />
        <RecordFields form={form} errors={errors} hidesPlaces={record.hidesPlaces} />
      </DraftForm>
    </Dialog>
  );
};
