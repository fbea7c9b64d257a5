import * as z from 'zod';

import { isSame } from '../edits';
import { saveId } from '../fields';
import { MEMBER_TYPES, type MemberType } from '../members';
import { answerSchema } from './answer-schema';
import {
  PROFILE_FIELD_NAMES,
  type PartialProfile,
  type Profile,
  type ProfileFieldName,
  type ProfileValues,
  fieldFor,
  isAsked,
  isUnanswered,
} from './profile';
import { blankProfile } from './profile-values';
import { type Occasion, maxLengthOf, mustAnswer } from './question-rules';

const CHOOSE_A_TYPE = 'Choose student, alumni or coach';

const memberType = z.enum(MEMBER_TYPES, CHOOSE_A_TYPE);
const typedProfile = z.looseObject({ type: memberType }, CHOOSE_A_TYPE);

export type ProfileInput = { type: MemberType } & Partial<Record<ProfileFieldName, unknown>>;

const parseAnswer = (name: ProfileFieldName, typed: ProfileInput, occasion: Occasion) =>
  answerSchema(name, typed.type, maxLengthOf(name, typed.type, occasion)).safeParse(typed[name]);

/** The answers to the questions that apply, with an issue for each that is wrong or missing. */
const readAnswers = (typed: ProfileInput, occasion: Occasion, context: z.RefinementCtx) => {
  const { type } = typed;
  const answers = PROFILE_FIELD_NAMES.filter((name) => isAsked(name, typed)).map((name) => {
    const { ifMissing, kind } = fieldFor(name, type);
    const { data, error } = parseAnswer(name, typed, occasion);
    for (const { message, path } of error?.issues ?? [])
      context.addIssue({ code: 'custom', message, path: [name, ...path] });
    if (!error && isUnanswered(data) && mustAnswer(name, type, occasion)) {
      const path = kind === 'place' ? [name, 'text'] : [name];
      context.addIssue({ code: 'custom', message: ifMissing, path });
    }
    return [name, data] as const;
  });
  return { ...Object.fromEntries(answers), type } as Profile;
};

/** The profile as joining requires it. */
export const profileSchema = typedProfile.transform((typed, context) =>
  readAnswers(typed, {}, context),
);

export const profileFormSchema = z.object({ profile: profileSchema });

export const founderProfileSchema = typedProfile.transform((typed, context) =>
  readAnswers(typed, { founder: true }, context),
);

/** What was typed before a change of type hid its field. Nobody can see it, so it is never refused. */
const hiddenAnswers = (typed: ProfileInput, saved: ProfileValues) => {
  const blank = blankProfile(typed.type);
  const isNew = (name: ProfileFieldName) =>
    !isSame(typed[name], saved[name]) && !isSame(typed[name], blank[name]);
  return Object.fromEntries(
    PROFILE_FIELD_NAMES.filter((name) => !isAsked(name, typed) && isNew(name)).flatMap((name) => {
      const { data } = parseAnswer(name, typed, { saved });
      return isUnanswered(data) ? [] : [[name, data] as const];
    }),
  );
};

const someAnswers = typedProfile.partial();

/** Reads an edit of `saved`. A field that the edit leaves out stays as it is. */
export const profileEditSchema = (saved: ProfileValues) =>
  z.object({
    profile: someAnswers.transform((changed, context): PartialProfile => {
      const typed = { ...saved, ...changed, type: changed.type ?? saved.type };
      return { ...hiddenAnswers(typed, saved), ...readAnswers(typed, { saved }, context) };
    }),
  });

export const editProfileSchema = z.object({
  profile: someAnswers,
  /** The changed fields as the form last saw them saved. Without it, the edit wins. */
  base: someAnswers.optional(),
  saveId,
});
