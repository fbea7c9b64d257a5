import { optionalText, requiredText } from './text';

const NAME_MAX_LENGTH = 60;

/** Some people have one name, so the last may be empty. */
export const nameFields = {
  firstName: requiredText('First name is required', NAME_MAX_LENGTH),
  lastName: optionalText('Last name', NAME_MAX_LENGTH).transform((name) => name ?? ''),
};
