export interface StudentClass {
  classYear: number;
  students: number;
  /** Those among them whose athletics end date is still to come. */
  stillCompeting: number;
}

/** What the shell asks a member to do about their own profile. */
export type ProfileNudge =
  'in-memoriam' | 'become-alumni' | 'add-location' | 'add-occupation' | 'finish-profile';
