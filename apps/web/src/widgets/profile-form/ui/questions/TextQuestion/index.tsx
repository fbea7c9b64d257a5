import { type ComponentProps, use } from 'react';

import type { FieldKind, FieldOfKind } from '@alumni/domain/profiles';
import { sportOf } from '@alumni/domain/teams';
import { parseClassYear, seasonsReading } from '@alumni/domain/years';
import { Field, Input, Textarea } from '@alumni/ui';

import { OccasionContext } from '../../../model/form-occasion';
import { useProfileField } from '../../../model/useProfileField';
import { useProfileValue } from '../../../model/useProfileValue';

const KEYBOARDS: Partial<Record<FieldKind, ComponentProps<'input'>>> = {
  link: { inputMode: 'url', autoCapitalize: 'none' },
  email: { type: 'email' },
  phone: { type: 'tel' },
  date: { type: 'date' },
  year: { inputMode: 'numeric' },
};

/** A shorter limit than this is one that nobody meets. */
const COUNTED_FROM = 50;

interface TextQuestionProps {
  name: FieldOfKind<'line' | 'paragraph' | 'link' | 'email' | 'phone' | 'date' | 'year'>;
}

/** Text past the limit is refused rather than cut, so a paste loses nothing. */
export const TextQuestion = ({ name }: TextQuestionProps) => {
  const { field, kind, label, required, error, max, ...question } = useProfileField(name);
  const classYear = parseClassYear(useProfileValue('classYear'));
  const isAlum = useProfileValue('type') === 'alumni';
  const { sport = null } = use(OccasionContext);
  const placeholder = name === 'position' ? sportOf(sport).positionHint : question.placeholder;
  let { hint } = question;
  if (name === 'seasons' && /\d\d/.test(field.value)) hint = seasonsReading(field.value, classYear);
  // A team code cannot say that it is for students, so they start as Alumni.
  if (name === 'classYear' && isAlum && classYear && classYear > new Date().getFullYear())
    hint = 'Still on the team? Choose Student above.';

  return (
    <Field
      label={label}
      required={required}
      hint={hint}
      error={error}
      counter={max && max >= COUNTED_FROM ? { length: field.value.length, max } : undefined}
      className={kind === 'paragraph' ? 'col-span-full' : undefined}
    >
      {kind === 'paragraph' ? (
        <Textarea rows={3} placeholder={placeholder} {...field} />
      ) : (
        <Input
          autoComplete={question.autoComplete ?? 'off'}
          placeholder={placeholder}
          {...KEYBOARDS[kind]}
          {...field}
        />
      )}
    </Field>
  );
};
