'use client';

import { Controller } from 'react-hook-form';

import { AppError, hasErrorCode } from '@alumni/domain/errors';
import { ROSTER_HEADINGS, rosterEntrySchema } from '@alumni/domain/roster';
import { Button, Checkbox, Dialog, DialogActions, Field, Input, Textarea } from '@alumni/ui';

import { useAddRecord } from '@/entities/roster';
import { FormFailure, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

type TypedField = Exclude<keyof typeof ROSTER_HEADINGS, 'stillAlive'>;

const TYPED_FIELDS = Object.keys(ROSTER_HEADINGS).filter(
  (field) => field !== 'stillAlive',
) as TypedField[];

const LABELS = {
  ...ROSTER_HEADINGS,
  likelyIndustry: 'Last Assumed Industry',
  likelyLocation: 'Last Assumed Location',
};

const HINTS: Partial<Record<TypedField, string>> = {
  email: 'Only admins see it.',
  seasons: 'Such as 1994-98, or 1958, 1959.',
  jerseyNumber: 'Separate several with commas.',
};

const BLANK = {
  ...(Object.fromEntries(TYPED_FIELDS.map((field) => [field, ''])) as Record<TypedField, string>),
  stillAlive: true,
};

export const AddRecordDialog = ({ onClose }: { onClose: () => void }) => {
  const add = useAddRecord();
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: rosterEntrySchema,
    defaultValues: BLANK,
    onSubmit: async (values) => {
      await add.mutateAsync(values).catch((error: unknown) => {
        throw hasErrorCode(error, 'internal')
          ? new AppError('internal', 'Failed to add historical profile')
          : error;
      });
      notify.success('Historical profile added successfully!');
      onClose();
    },
  });

  return (
    <Dialog open onOpenChange={onClose} title="Add Historical Member" size="lg">
      <form {...formProps} autoComplete="off" className="space-y-4">
        <div className="grid gap-4 sm:grid-cols-2">
          {TYPED_FIELDS.map((field) => (
            <Field
              key={field}
              label={LABELS[field]}
              required={field === 'name'}
              hint={HINTS[field]}
              error={errors[field]?.message}
            >
              {field === 'awards' ? (
                <Textarea rows={1} className="min-h-9" {...form.register(field)} />
              ) : (
                <Input {...form.register(field)} />
              )}
            </Field>
          ))}
        </div>
        <Controller
          control={form.control}
          name="stillAlive"
          render={({ field: { value, ...field } }) => (
            <Checkbox checked={value} {...field}>
              {LABELS.stillAlive}
            </Checkbox>
          )}
        />
        <FormFailure errors={errors} />
        <DialogActions>
          <Button variant="outline" onClick={onClose}>
            Cancel
          </Button>
          <Button type="submit" pending={isSubmitting}>
            Add Member
          </Button>
        </DialogActions>
      </form>
    </Dialog>
  );
};
