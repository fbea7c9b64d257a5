import type { MemberSummary } from '../members';

export const isSchoolAddress = (email: string): boolean => /\.edu$/i.test(email.trim());

const JULY = 6;

/** From the start of someone's last year until a year after it, when schools close mailboxes. */
export const needsLastingAddress = (
  email: string,
  { type, classYear }: Pick<MemberSummary, 'type' | 'classYear'>,
  today = new Date(),
): boolean => {
  if (!isSchoolAddress(email) || classYear === null || type === 'coach') return false;
  const seniors = today.getUTCFullYear() + (today.getUTCMonth() >= JULY ? 1 : 0);
  return type === 'student' ? classYear <= seniors : classYear >= seniors - 1;
};

/** For a mail to someone who is graduating. */
export const lastingAddressAdvice = (email: string): string[] =>
  isSchoolAddress(email)
    ? [
        'You log in with a school address, which may soon close. Change it to a lasting one in Settings, so that you can always get back in.',
      ]
    : [];
