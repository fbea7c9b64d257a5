'use client';

import { type ComponentProps, useEffect, useEffectEvent } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';

import {
  NO_SCHOOL,
  SCHOOL_NAME_MAX_LENGTH,
  type School,
  type SchoolValue,
  pickedSchool,
} from '@alumni/domain/schools';
import { fold } from '@alumni/domain/text';
import { Combobox } from '@alumni/ui';

import { useDebouncedValue } from '@/shared/hooks';

import { schoolsQuery } from '../../api/school-queries';

interface SchoolPickerProps extends Pick<ComponentProps<typeof Combobox>, 'ref' | 'action'> {
  value: SchoolValue;
  onChange: (value: SchoolValue) => void;
}

/** For use inside a `Field`. A name typed in full counts as picked, unless schools share it. */
export const SchoolPicker = ({ value, onChange, ...props }: SchoolPickerProps) => {
  const typed = value.name.trim();
  const q = useDebouncedValue(typed);
  const search = useQuery({
    ...schoolsQuery(q),
    enabled: q !== '',
    placeholderData: keepPreviousData,
  });
  const schools = (typed && q && search.data?.items) || [];
  const isLoading = q !== typed || search.isFetching;

  const named =
    isLoading || value.id ? [] : schools.filter(({ name }) => fold(name) === fold(typed));
  const exact = named.length === 1 ? named[0] : undefined;
  // The text stays as typed: it may be the start of a longer name.
  const adopt = useEffectEvent((school: School) =>
    onChange({ ...pickedSchool(school), name: value.name }),
  );
  useEffect(() => {
    if (exact) adopt(exact);
  }, [exact]);

  return (
    <Combobox
      {...props}
      text={value.name}
      maxLength={SCHOOL_NAME_MAX_LENGTH}
      placeholder="Start typing, e.g. UConn"
      options={schools.map((school) => ({
        value: school.id,
        label: school.name,
        detail: `${school.city}, ${school.state}`,
        school,
      }))}
      loading={isLoading}
      failed={search.isError}
      emptyMessage={`No schools found matching "${typed}"`}
      failedMessage="The list of schools could not be loaded. Please try again."
      onTextChange={(name) => onChange({ ...NO_SCHOOL, name })}
      onSelect={({ school }) => onChange(pickedSchool(school))}
    />
  );
};
