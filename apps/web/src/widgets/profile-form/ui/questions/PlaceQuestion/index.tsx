import type { PlaceValue } from '@alumni/domain/profiles';
import { Field } from '@alumni/ui';

import { PlacePicker } from '@/entities/places';

import { type FieldOf, useProfileField } from '../../../model/useProfileField';

interface PlaceQuestionProps {
  name: FieldOf<PlaceValue>;
  label: string;
  required: boolean;
}

export const PlaceQuestion = ({ name, ...props }: PlaceQuestionProps) => {
  const { field, error } = useProfileField(name);
  return (
    <Field error={error} {...props}>
      <PlacePicker {...field} />
    </Field>
  );
};
