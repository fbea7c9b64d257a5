import { optionalText } from './text';

const PHONE_MAX_LENGTH = 40;

const NUMBER_AND_EXTENSION = /^\(?\+?([\d\s().\p{Pd}/]+?)(?:,? ?(?:x|ext\.?) ?\d{1,6})?$/iu;

const isPhoneNumber = (typed: string) => {
  const digits = NUMBER_AND_EXTENSION.exec(typed)?.[1]?.replace(/\D/g, '') ?? '';
  return digits.length >= 7 && digits.length <= 15;
};

/** Kept as typed, since every country spaces its numbers differently. */
export const optionalPhone = optionalText('Phone number', PHONE_MAX_LENGTH).refine(
  (typed) => typed === null || isPhoneNumber(typed),
  'Please enter a phone number, such as (312) 555-0142',
);
