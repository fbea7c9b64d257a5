import { Controller, type FieldErrors, type UseFormReturn } from 'react-hook-form';

import { PLACE_FIELDS, keepsLineBreaks } from '@alumni/domain/roster';
import { Checkbox, Field, Input, Textarea } from '@alumni/ui';

import {
  LABELS,
  type RecordValues,
  TYPED_FIELDS,
  type TypedField,
} from '../../model/record-values';

const HINTS: Partial<Record<TypedField, string>> = {
  formerName: 'The name they played under, if it has changed.',
  email: 'Only admins see it.',
  phone: 'Only admins see it.',
  notes: 'Only admins see them.',
  seasons: 'Such as 1994-98, or 1958, 1959.',
  jerseyNumber: 'Separate several with commas.',
};

const isPlace = (field: TypedField) => PLACE_FIELDS.some((place) => place === field);

interface RecordFieldsProps {
  form: UseFormReturn<RecordValues>;
  errors: FieldErrors<RecordValues>;
  hidesPlaces?: boolean;
}

export const RecordFields = ({ form, errors, hidesPlaces }: RecordFieldsProps) => (
  <>
    <div className="grid gap-4 sm:grid-cols-2">
      {TYPED_FIELDS.filter((field) => !hidesPlaces || !isPlace(field)).map((field) => (
        <Field
          key={field}
          label={LABELS[field]}
          required={field === 'name'}
          hint={HINTS[field]}
          error={errors[field]?.message}
          className={field === 'notes' ? 'col-span-full' : undefined}
        >
          {field !== 'classYear' && keepsLineBreaks(field) ? (
            <Textarea
              rows={field === 'notes' ? 3 : 1}
              className="min-h-9"
              {...form.register(field)}
            />
          ) : (
            <Input {...form.register(field)} />
          )}
        </Field>
      ))}
    </div>
    {hidesPlaces && (
      <p className="text-subtle">
        This member hides their places, so the hometown and location are not shown.
      </p>
    )}
    <Controller
      control={form.control}
      name="stillAlive"
      render={({ field: { value, ...field } }) => (
        <Checkbox checked={value} {...field}>
          {LABELS.stillAlive}
        </Checkbox>
      )}
    />
  </>
);
