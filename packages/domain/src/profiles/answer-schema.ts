import * as z from 'zod';

import {
  optionalClassYear,
  optionalEmail,
  optionalLink,
  optionalPhone,
  optionalPlace,
  optionalStudentClassYear,
  optionalText,
  recordId,
} from '../fields';
import type { MemberType } from '../members';
import { CONTACT_CHOICES, OFFERS } from './choices';
import type { FieldKind, Kinds, ProfileField } from './field-kinds';
import { type ProfileFieldName, fieldFor } from './profile';

const realDate = (label: string) => {
  const message = `${label} must be a real date`;
  return optionalText(label, 20).pipe(
    z.iso
      .date(message)
      .regex(/^(19|20)/, message)
      .nullable(),
  );
};

const yesOrNo = ({ label, startsAsYes }: ProfileField) =>
  z.boolean(`${label} must be yes or no`).default(startsAsYes ?? false);

export const contactChoiceSchema = z.enum(CONTACT_CHOICES, 'Choose teammates, admins or nobody');

const CHOOSE_OFFERS = 'Choose from the offers listed';

const offers = z
  .array(z.unknown(), CHOOSE_OFFERS)
  .max(OFFERS.length, CHOOSE_OFFERS)
  .pipe(z.array(z.enum(OFFERS, CHOOSE_OFFERS)))
  .transform((chosen) => OFFERS.filter((offer) => chosen.includes(offer)));

type Question = ProfileField & { max: number; type: MemberType };

const BUILDERS: { [Kind in FieldKind]: (question: Question) => z.ZodType<Kinds[Kind]['answer']> } =
  {
    line: ({ label, max }) => optionalText(label, max),
    paragraph: ({ label, max }) => optionalText(label, max, { multiline: true }),
    link: ({ label, placeholder }) => optionalLink(label, placeholder?.replace(/\/you$/, '')),
    email: () => optionalEmail,
    phone: () => optionalPhone,
    date: ({ label }) => realDate(label),
    year: ({ type }) => (type === 'student' ? optionalStudentClassYear : optionalClassYear),
    place: ({ label }) => optionalPlace(label),
    yesNo: yesOrNo,
    switch: yesOrNo,
    image: () => recordId.nullable().default(null),
    audience: () => contactChoiceSchema.default('admins'),
    offers: () => offers.prefault([]),
  };

/** Building a schema costs far more than running one. */
const built = new Map<string, z.ZodType>();

/** Reads one answer, which may be blank. */
export const answerSchema = (name: ProfileFieldName, type: MemberType, max: number): z.ZodType => {
  const key = `${name} ${type} ${max}`;
  const field = fieldFor(name, type);
  const schema = built.get(key) ?? BUILDERS[field.kind]({ ...field, max, type });
  built.set(key, schema);
  return schema;
};
