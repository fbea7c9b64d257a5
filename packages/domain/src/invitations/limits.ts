export const INVITATION_LIMITS = {
  note: 600,
  /** People in one paste. */
  pasted: 5000,
  linkDays: 60,
  /** Reminders and nudges together, after the first mail. */
  followUps: 2,
  daysApart: 7,
  /** Nudges and supplied addresses together. */
  perMemberDaily: 20,
} as const;
