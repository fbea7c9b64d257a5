import { type UseFormReturn, useController, useWatch } from 'react-hook-form';

import type { EventInput } from '@alumni/domain/events';
import { Checkbox, Field, Select } from '@alumni/ui';

import { OTHER_ZONE, ZONE_OPTIONS, otherZoneOptions } from '../../model/event-options';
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
  const dateBefore = useWatch({ control: form.control, name: 'date' });
  // Otherwise a dinner that is moved a week earlier would last a week.
  const keepEndOnSameDay = () => {
    const { date, end } = form.getValues();
    if (end?.date === dateBefore)
      form.setValue('end.date', date, { shouldValidate: form.formState.isSubmitted });
  };
  return (
    <>
      <ClockFields form={form} onDateChange={keepEndOnSameDay} />
      <Checkbox checked={hasEnd} onChange={setHasEnd}>
        Add an end time
      </Checkbox>
      {hasEnd && <ClockFields form={form} isEnd />}
      <ZoneFields form={form} />
    </>
  );
};
