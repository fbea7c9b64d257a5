import { flushSync } from 'react-dom';
import { Controller, useFormContext, useWatch } from 'react-hook-form';

import { NO_SCHOOL, SCHOOL_REGIONS, type SchoolValue } from '@alumni/domain/schools';
import { Field, Input, Select } from '@alumni/ui';

import { SchoolPicker } from '@/entities/schools';

import type { TeamForm } from '../../model/team-form';
import { TextField } from '../TextField';

const NOT_LISTED = "My school isn't listed";
const STATES = SCHOOL_REGIONS.map(({ code, name }) => ({ value: code, label: name }));

/** The picker, or the name, city and state of a school that it lacks. */
export const SchoolFields = () => {
  const { control, setValue, setFocus, clearErrors } = useFormContext<TeamForm>();
  const school = useWatch({ control, name: 'team.school' });

  const change = (value: SchoolValue) => {
    setValue('team.school', value);
    clearErrors('team.school');
  };
  const switchWay = () => {
    flushSync(() => change({ ...NO_SCHOOL, name: school.name, isUnlisted: !school.isUnlisted }));
    setFocus('team.school.name');
  };

  return (
    <div className="col-span-full space-y-1">
      <Controller
        control={control}
        name="team.school.name"
        render={({ field, fieldState }) => (
          <Field
            label="Institution/School"
            required
            error={fieldState.error?.message}
            hint={school.id && `${school.city}, ${school.state}`}
          >
            {school.isUnlisted ? (
              <Input {...field} autoComplete="off" placeholder="The school's full name" />
            ) : (
              <SchoolPicker
                ref={field.ref}
                value={school}
                onChange={change}
                action={{ label: NOT_LISTED, onSelect: switchWay }}
              />
            )}
          </Field>
        )}
      />
      {school.isUnlisted && (
        <div className="grid gap-5 pt-4 sm:grid-cols-2">
          <TextField name="team.school.city" label="City" required />
          <Controller
            control={control}
            name="team.school.state"
            render={({ field, fieldState }) => (
              <Field label="State" required error={fieldState.error?.message}>
                <Select {...field} options={STATES} placeholder="Choose a state" />
              </Field>
            )}
          />
        </div>
      )}
      {!school.id && (
        <button
          type="button"
          className="min-h-6 text-link pointer-coarse:min-h-11"
          onClick={switchWay}
        >
          {school.isUnlisted ? 'Search the list instead' : NOT_LISTED}
        </button>
      )}
    </div>
  );
};
