import type { FieldOfKind } from '@alumni/domain/profiles';
import { Switch } from '@alumni/ui';

import { useProfileField } from '../../../model/useProfileField';

export const SwitchQuestion = ({ name }: { name: FieldOfKind<'switch'> }) => {
  const { field, label, hint } = useProfileField(name);
  return (
    <Switch checked={field.value} onChange={field.onChange} hint={hint} className="col-span-full">
      {label}
    </Switch>
  );
};
