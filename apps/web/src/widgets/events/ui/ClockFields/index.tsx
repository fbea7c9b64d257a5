import { Controller, type UseFormReturn } from 'react-hook-form';

import type { EventInput } from '@alumni/domain/events';
import { Field, Input, Select } from '@alumni/ui';

import { TIME_FIELDS } from '../../model/event-options';

interface ClockFieldsProps {
  form: UseFormReturn<EventInput>;
  isEnd?: boolean;
  onDateChange?: () => void;
}

/** A date and a time of day, for an event's start or its end. */
export const ClockFields = ({
  form: { control, register, formState },
  isEnd,
  onDateChange,
}: ClockFieldsProps) => {
  const prefix = isEnd ? 'end.' : '';
  const labelled = (label: string) => (isEnd ? `End ${label}` : label);
  const errors = isEnd ? formState.errors.end : formState.errors;
  return (
    <div className="grid grid-cols-3 gap-4">
      <div className="col-span-full">
        <Field label={labelled('Date')} required error={errors?.date?.message}>
          <Input type="date" {...register(`${prefix}date`, { onChange: onDateChange })} />
        </Field>
      </div>
      {TIME_FIELDS.map(({ name, label, options }) => (
        <Field key={name} label={labelled(label)} required>
          <Controller
            control={control}
            name={`${prefix}${name}`}
            rules={{ deps: `${prefix}date` }}
            render={({ field }) => <Select<string | number> {...field} options={options} />}
          />
        </Field>
      ))}
    </div>
  );
};
