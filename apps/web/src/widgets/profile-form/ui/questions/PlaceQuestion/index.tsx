import type { FieldOfKind } from '@alumni/domain/profiles';
import { Field } from '@alumni/ui';

import { PlacePicker } from '@/entities/places';

import { useProfileField } from '../../../model/useProfileField';

export const PlaceQuestion = ({ name }: { name: FieldOfKind<'place'> }) => {
  const { field, label, required, error } = useProfileField(name);
  return (
    <Field label={label} required={required} error={error}>
      <PlacePicker {...field} />
    </Field>
  );
};
