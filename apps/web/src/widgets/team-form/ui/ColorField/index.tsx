import { Check } from 'lucide-react';
import { useController } from 'react-hook-form';

import { readColor, teamPalette } from '@alumni/domain/teams';
import { Field, Input } from '@alumni/ui';

import type { TeamForm } from '../../model/team-form';

const SWATCHES = Object.entries({
  Navy: '#0c2340',
  'Royal blue': '#13509b',
  'Light blue': '#7bafd4',
  Teal: '#00767a',
  Green: '#14603a',
  Gold: '#ffc629',
  Orange: '#e8641b',
  Red: '#c8102e',
  Maroon: '#73192b',
  Purple: '#4e2a84',
});

/** A usual colour in one tap, or the school's exact code. */
export const ColorField = () => {
  const { field, fieldState } = useController<TeamForm, 'team.color'>({ name: 'team.color' });
  const chosen = readColor(field.value);
  return (
    <Field
      label="Team color"
      hint="Pick one, or type your school's color code."
      error={fieldState.error?.message}
    >
      <div className="flex flex-wrap gap-1.5">
        {SWATCHES.map(([name, color]) => (
          <button
            key={color}
            type="button"
            aria-label={name}
            aria-pressed={color === chosen}
            className="grid size-9 place-items-center border forced-color-adjust-none pointer-coarse:size-11"
            style={{ backgroundColor: color, color: teamPalette(color).text }}
            onClick={() => field.onChange(color === chosen ? '' : color)}
          >
            {color === chosen && <Check aria-hidden className="size-5" strokeWidth={3} />}
          </button>
        ))}
        <Input
          {...field}
          autoComplete="off"
          autoCapitalize="none"
          placeholder="#13509b"
          className="w-28 font-mono"
        />
      </div>
    </Field>
  );
};
