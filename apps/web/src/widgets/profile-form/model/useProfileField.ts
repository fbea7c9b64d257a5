import { use } from 'react';

import { useController } from 'react-hook-form';

import {
  type ProfileFieldName,
  type ProfileValues,
  fieldFor,
  maxLengthOf,
  mustAnswer,
} from '@alumni/domain/profiles';

import { OccasionContext } from './form-occasion';
import { useProfileValue } from './useProfileValue';

/** One field of the surrounding form's `profile`, with its question as the chosen type is asked it. */
export const useProfileField = <Name extends ProfileFieldName>(name: Name) => {
  const { field, fieldState } = useController({ name: `profile.${name}` });
  const type = useProfileValue('type');
  const occasion = use(OccasionContext);
  // A place's message belongs to its text.
  const error: { message?: string; text?: { message?: string } } | undefined = fieldState.error;
  const question = fieldFor(name, type);
  return {
    ...question,
    label: question.question ?? question.label,
    max: question.max && maxLengthOf(name, type, occasion),
    required: mustAnswer(name, type, occasion),
    field: { ...field, value: field.value as ProfileValues[Name] },
    error: error?.message ?? error?.text?.message,
  };
};
