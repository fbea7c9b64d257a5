import { useController } from 'react-hook-form';

import { MEMBER_TYPES, MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import type { ProfileValues } from '@alumni/domain/profiles';
import { ChoiceGroup } from '@alumni/ui';

const TYPES = MEMBER_TYPES.map((value) => ({ value, label: MEMBER_TYPE_LABELS[value] }));

const TYPE_HINTS = {
  student: 'You are at college, and compete for the team.',
  alumni: 'You were on the team in the past.',
  coach: 'You coach the team, or used to.',
};

export const TypeQuestion = () => {
  const { field } = useController<{ profile: ProfileValues }, 'profile.type'>({
    name: 'profile.type',
  });
  return (
    <ChoiceGroup
      legend="I am"
      options={TYPES}
      hint={TYPE_HINTS[field.value]}
      className="col-span-full"
      {...field}
    />
  );
};
