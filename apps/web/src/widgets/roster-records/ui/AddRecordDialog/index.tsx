'use client';

import { useState } from 'react';

import { useWatch } from 'react-hook-form';

import { rewordFailure } from '@alumni/domain/errors';
import { type RecordGlimpse, recordTitle, rosterEntrySchema } from '@alumni/domain/roster';
import { Dialog, Notice } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { useAddRecord, useDuplicateCheck } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

import { type RecordValues, toRecordValues } from '../../model/record-values';
import { RecordFields } from '../RecordFields';

const personIn = ({ name, formerName, email, classYear, seasons }: Partial<RecordValues>) =>
  JSON.stringify([name, formerName, email, classYear, seasons]);

const bringIntoView = (warning: HTMLElement | null) => warning?.focus();

export const AddRecordDialog = ({ onClose }: { onClose: () => void }) => {
  const { team } = useWorkspace();
  const add = useAddRecord();
  const check = useDuplicateCheck();
  // Kept, so that a retry does not take the record it has just added for a duplicate.
  const [checked, setChecked] = useState<{ person: string; alike: RecordGlimpse[] } | null>(null);

  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: rosterEntrySchema,
    defaultValues: toRecordValues(),
    onSubmit: async (values) => {
      if (checked?.person !== personIn(values)) {
        const { items } = await check.mutateAsync(values);
        setChecked({ person: personIn(values), alike: items });
        if (items.length > 0) return;
      }
      await add.mutateAsync(values).catch(rewordFailure('Failed to add historical profile'));
      draft.clear();
      notify.success('Historical profile added successfully!');
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `add-record:${team.id}`, press: add.press });
  const person = personIn(useWatch({ control: form.control }));
  const alike = checked?.person === person ? checked.alike : [];

  return (
    <Dialog open onOpenChange={onClose} title="Add Historical Member" size="lg">
      <DraftForm
        {...formProps}
        autoComplete="off"
        draft={draft}
        errors={errors}
        submitLabel={alike.length > 0 ? 'Add Anyway' : 'Add Member'}
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        {alike.length > 0 && (
          <Notice
            ref={bringIntoView}
            tabIndex={-1}
            role="alert"
            title="This may be a duplicate"
            className="scroll-mt-24 outline-none"
          >
            The roster already has {alike.map(recordTitle).join(', ')}. Nothing was added yet.
          </Notice>
        )}
        <RecordFields form={form} errors={errors} />
      </DraftForm>
    </Dialog>
  );
};
