import type { UseFormRegisterReturn } from 'react-hook-form';

import type { PastedPerson } from '@alumni/domain/invitations';
import { countOf, excerpt } from '@alumni/domain/text';
import { shortYear } from '@alumni/domain/years';
import { Field, Notice, Textarea } from '@alumni/ui';

const LINES_SHOWN = 3;

const hintFor = (people: PastedPerson[]) => {
  if (people.length === 0) return "One person a line, or a mail's To field. They join your roster.";
  const names = people
    .slice(0, LINES_SHOWN)
    .map(({ name, classYear }) => (classYear ? `${name} ${shortYear(classYear)}` : name));
  return `Read as ${names.join(' · ')}${people.length > LINES_SHOWN ? ' …' : ''}`;
};

interface PasteFieldProps {
  field: UseFormRegisterReturn;
  error?: string;
  people: PastedPerson[];
  unread: string[];
}

export const PasteField = ({ field, error, people, unread }: PasteFieldProps) => (
  <>
    <Field error={error} label="Names and addresses" hint={hintFor(people)}>
      <Textarea
        rows={5}
        spellCheck={false}
        placeholder={"Margaret Whitcomb '74, margaret@example.org\nTom Aldergate <tom@example.org>"}
        {...field}
      />
    </Field>
    {unread.length > 0 && (
      <Notice title={`${countOf(unread.length, 'line')} could not be read`}>
        <p>Each person needs a name and an address.</p>
        <ul className="text-subtle">
          {unread.slice(0, LINES_SHOWN).map((line, index) => (
            <li key={index}>{excerpt(line, 80)}</li>
          ))}
        </ul>
      </Notice>
    )}
  </>
);
