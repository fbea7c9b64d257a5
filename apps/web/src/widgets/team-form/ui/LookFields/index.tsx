import { Controller, useFormContext, useWatch } from 'react-hook-form';

import { SPORTS, SPORT_IDS, draftLook } from '@alumni/domain/teams';
import { Field, Select } from '@alumni/ui';

import { BannerField, CrestField } from '@/widgets/images';

import type { TeamForm } from '../../model/team-form';
import { ColorField } from '../ColorField';

const SPORT_OPTIONS = [
  { value: '', label: 'None chosen' },
  ...SPORT_IDS.map((value) => ({ value, label: SPORTS[value].name })),
];

/** The sport, colour, crest and banner. The banner's preview follows the other three. */
export const LookFields = ({ anyBannerImage }: { anyBannerImage?: boolean }) => {
  const { control } = useFormContext<TeamForm>();
  const [title, sport, color, crestId] = useWatch({
    control,
    name: ['team.title', 'team.sport', 'team.color', 'team.crestId'],
  });
  const look = draftLook({ title, sport, color, crestId });

  return (
    <>
      <Controller
        control={control}
        name="team.sport"
        render={({ field, fieldState }) => (
          <Field
            label="Sport"
            hint="Sets the art on member cards and the examples in forms."
            error={fieldState.error?.message}
            className="sm:max-w-sm"
          >
            <Select {...field} options={SPORT_OPTIONS} placeholder="None chosen" />
          </Field>
        )}
      />
      <ColorField />
      <Controller
        control={control}
        name="team.crestId"
        render={({ field: { value, onChange } }) => (
          <CrestField
            label="Team crest"
            hint="Your logo or mascot. It is shown whole, on white."
            look={look}
            value={value}
            onChange={onChange}
          />
        )}
      />
      <Controller
        control={control}
        name="team.bannerId"
        render={({ field: { value, onChange } }) => (
          <BannerField
            label="Team banner"
            hint="A wide picture works best. You choose which part of it shows."
            anyImage={anyBannerImage}
            look={look}
            value={value}
            onChange={onChange}
          />
        )}
      />
    </>
  );
};
