import { useState } from 'react';

import { type UseFormReturn, useController, useWatch } from 'react-hook-form';

import type { EventInput } from '@alumni/domain/events';
import { Checkbox, Field, Select } from '@alumni/ui';

import { OTHER_ZONE, ZONE_OPTIONS, otherZoneOptions } from '../../model/event-options';
import { isDay, movedAlong } from '../../model/moved-along';
import { ClockFields } from '../ClockFields';

const ZoneFields = ({ form: { control } }: { form: UseFormReturn<EventInput> }) => {
  const { field, fieldState } = useController({ control, name: 'timezone' });

  const isLabel = ZONE_OPTIONS.some(({ value }) => value === field.value);

  const choose = (zone: string) => {
    if (zone !== OTHER_ZONE) field.onChange(zone);
    else if (isLabel) field.onChange('');
  };
  return (
    <>
      <Field label="Time zone" required>
        <Select
          options={ZONE_OPTIONS}
          value={isLabel ? field.value : OTHER_ZONE}
          onChange={choose}
        />
      </Field>
      {!isLabel && (
        <Field label="Which zone" required error={fieldState.error?.message}>
          <Select {...field} options={otherZoneOptions(field.value)} />
        </Field>
      )}
    </>
  );
};

export const EventTimeFields = ({ form }: { form: UseFormReturn<EventInput> }) => {
  const hasEnd = useWatch({ control: form.control, name: 'end', compute: Boolean });
  const setHasEnd = (isOn: boolean) => {
    const { date, hour, minute, period } = form.getValues();
    form.setValue('end', isOn ? { date, hour, minute, period } : null);
  };
  const date = useWatch({ control: form.control, name: 'date' });
  // A date is empty while it is being retyped.
  const [lastDate, setLastDate] = useState(date);
  if (date !== lastDate && isDay(date)) setLastDate(date);
  const [isEndTyped, setEndTyped] = useState(false);
  // Otherwise a reunion that is moved a week earlier would last a week longer.
  const takeEndAlong = () => {
    const { date: newDate, end } = form.getValues();
    if (end && isDay(newDate) && (!isEndTyped || end.date === lastDate))
      form.setValue('end.date', movedAlong(end.date, lastDate, newDate), {
        shouldValidate: form.formState.isSubmitted,
      });
  };
  return (
    <>
      <ClockFields form={form} onDateChange={takeEndAlong} />
      <Checkbox checked={hasEnd} onChange={setHasEnd}>
        Add an end time
      </Checkbox>
      {hasEnd && <ClockFields form={form} isEnd onDateChange={() => setEndTyped(true)} />}
      <ZoneFields form={form} />
    </>
  );
};
