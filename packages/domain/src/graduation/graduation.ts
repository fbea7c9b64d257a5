export interface StudentClass {
  classYear: number;
  students: number;
  /** Those among them whose athletics end date is still to come. */
  stillCompeting: number;
}

/** What the shell asks a member to do about their own profile. */
export type ProfileNudge = 'become-alumni' | 'add-location';

/** An alumni profile has one box where a student's had two, so it takes the words of both. */
export const interestsOnGraduating = (hobbies: string | null, goals: string | null): string =>
  [hobbies, goals].filter(Boolean).join('\n');
