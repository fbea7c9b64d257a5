import { CONTACT_CHOICES, CONTACT_CHOICE_LABELS, type FieldOfKind } from '@alumni/domain/profiles';
import { ChoiceGroup } from '@alumni/ui';

import { useProfileField } from '../../../model/useProfileField';

const YES_OR_NO = [
  { value: true, label: 'Yes' },
  { value: false, label: 'No' },
];

const AUDIENCES = CONTACT_CHOICES.map((value) => ({ value, label: CONTACT_CHOICE_LABELS[value] }));

export const ChoiceQuestion = ({ name }: { name: FieldOfKind<'yesNo' | 'audience'> }) => {
  const { field, kind, label, hint, error } = useProfileField(name);
  return (
    <ChoiceGroup<string | boolean>
      legend={label}
      options={kind === 'yesNo' ? YES_OR_NO : AUDIENCES}
      hint={hint}
      error={error}
      className={hint ? 'col-span-full' : undefined}
      {...field}
    />
  );
};
