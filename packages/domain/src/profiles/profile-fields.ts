import type { ProfileField } from './field-kinds';

const STUDENTS = ['student'] as const;
const ALUMNI = ['alumni'] as const;
const COACHES = ['coach'] as const;
const ATHLETES = ['student', 'alumni'] as const;
const GRADUATES = ['alumni', 'coach'] as const;
const EVERYONE = ['student', 'alumni', 'coach'] as const;

const NO_COMMITMENT = '"Yes" is not a commitment. It only lets teammates know they may ask.';

/**
 * Every question of a profile, in the form's order. The schemas, the form, saving, a member's
 * profile and the export all follow from it: a new field needs a row here and a membership column.
 */
// prettier-ignore
export const PROFILE_FIELDS = {
  coachRole: {
    kind: 'line', section: 'essentials', label: 'Role', heading: 'Coach Role',
    askedOf: COACHES, requiredOf: COACHES, perTeam: true, placeholder: 'e.g. Head Coach',
    ifMissing: 'Role is required',
  },
  classYear: {
    kind: 'year', section: 'essentials', label: 'Class year',
    askedOf: EVERYONE, requiredOf: ATHLETES, placeholder: 'Year of graduation',
    ifMissing: 'Class year is required',
  },
  athleticsEndDate: {
    kind: 'date', section: 'essentials', label: 'Athletics end date',
    askedOf: STUDENTS, requiredOf: STUDENTS, hint: 'When your last season ends. A guess is fine.',
    ifMissing: 'Athletics end date is required',
  },
  location: {
    kind: 'place', section: 'essentials', label: 'Current location',
    askedOf: GRADUATES, requiredOf: GRADUATES, hiddenBy: 'hidePlaces',
    ifMissing: 'Current location is required',
  },
  position: {
    kind: 'line', section: 'essentials', label: 'Position/Event',
    askedOf: ATHLETES, requiredOf: ATHLETES, perTeam: true,
    ifMissing: 'Position/Event is required',
  },
  major: {
    kind: 'line', section: 'essentials', label: 'College major', heading: 'Major',
    askedOf: ATHLETES, requiredOf: ATHLETES,
    student: { label: 'Major', ifMissing: 'Major is required' },
    ifMissing: 'College major is required',
  },
  hometown: {
    kind: 'place', section: 'essentials', label: 'Hometown',
    askedOf: ATHLETES, requiredOf: ATHLETES, foundersSkip: ALUMNI, hiddenBy: 'hidePlaces',
    ifMissing: 'Hometown is required',
  },
  highSchool: {
    kind: 'line', section: 'essentials', label: 'High School',
    askedOf: ATHLETES, requiredOf: ATHLETES, foundersSkip: ATHLETES,
    ifMissing: 'High School is required',
  },
  seekingMentorship: {
    kind: 'yesNo', section: 'essentials', label: 'Seeking mentorship',
    question: 'Are you seeking mentorship?',
    askedOf: STUDENTS, startsAsYes: true, hint: NO_COMMITMENT,
  },
  openToMentoring: {
    kind: 'yesNo', section: 'essentials', label: 'Open to mentoring', heading: 'Open to Mentor',
    question: 'Are you open to mentoring?',
    askedOf: ALUMNI, startsAsYes: true, hint: NO_COMMITMENT,
  },
  isActiveCoach: {
    kind: 'yesNo', section: 'essentials', label: 'Current coach',
    question: 'Is this your current role?', askedOf: COACHES, startsAsYes: true, perTeam: true,
  },
  wasAthlete: {
    kind: 'yesNo', section: 'essentials', label: 'Former athlete',
    question: 'Were you an athlete on this team?', askedOf: COACHES, perTeam: true,
  },

  photoId: {
    kind: 'image', section: 'photos', label: 'Profile photo', askedOf: EVERYONE, perTeam: true,
  },
  pastPhotoId: {
    kind: 'image', section: 'photos', label: 'Past roster photo', askedOf: ALUMNI, perTeam: true,
  },

  playedAs: {
    kind: 'line', section: 'team', label: 'Name I played under', heading: 'Played As',
    askedOf: EVERYONE, hint: 'If teammates knew you by another name.',
  },
  jerseyNumber: {
    kind: 'line', section: 'team', label: 'Jersey number',
    askedOf: ATHLETES, max: 30, perTeam: true, hint: 'Wore more than one? Type 12, 44.',
  },
  seasons: {
    kind: 'line', section: 'team', label: 'Seasons played', heading: 'Seasons',
    askedOf: ALUMNI, perTeam: true, placeholder: 'e.g. 1994-1998',
  },
  awards: {
    kind: 'line', section: 'team', label: 'Team awards', heading: 'Awards',
    askedOf: ATHLETES, max: 50, perTeam: true,
  },

  occupation: {
    kind: 'line', section: 'life', label: 'Occupation',
    askedOf: ALUMNI, autoComplete: 'organization-title',
  },
  company: {
    kind: 'line', section: 'life', label: 'Company', askedOf: ALUMNI, autoComplete: 'organization',
  },
  industries: {
    kind: 'paragraph', section: 'life', label: 'Connected industries', heading: 'Industries',
    askedOf: ALUMNI, max: 200, placeholder: 'Fields where you could make an introduction',
  },
  interests: {
    kind: 'paragraph', section: 'life', label: 'Interests',
    askedOf: ATHLETES, max: 400, student: { label: 'Hobbies', max: 200 },
  },
  futureGoals: {
    kind: 'paragraph', section: 'life', label: 'Future goals', askedOf: STUDENTS, max: 300,
    placeholder: 'The work you hope to do, so the right alumni can find you',
  },
  offers: {
    kind: 'offers', section: 'life', label: 'Offers', question: 'What can you offer a student?',
    askedOf: ALUMNI, perTeam: true, hint: 'Students find it easier to write when they know what to ask.',
  },

  linkedinUrl: {
    kind: 'link', section: 'contact', label: 'LinkedIn URL',
    askedOf: EVERYONE, placeholder: 'linkedin.com/in/you',
  },
  socialUrl: {
    kind: 'link', section: 'contact', label: 'Social media URL',
    askedOf: ATHLETES, placeholder: 'instagram.com/you',
  },
  contactEmail: {
    kind: 'email', section: 'contact', label: 'Contact email',
    askedOf: EVERYONE, hiddenBy: 'contactChoice', autoComplete: 'email',
  },
  phone: {
    kind: 'phone', section: 'contact', label: 'Phone number',
    askedOf: EVERYONE, hiddenBy: 'contactChoice', autoComplete: 'tel',
  },
  contactChoice: {
    kind: 'audience', section: 'contact', label: 'Contact choice',
    question: 'Who gets your contact details?', askedOf: EVERYONE, perTeam: true,
    hint: 'Whichever you choose, teammates can message you here, and admins see the address you log in with.',
  },
  hidePlaces: {
    kind: 'switch', section: 'contact', label: 'Hide my places', askedOf: EVERYONE,
    hint: 'Keeps your hometown and current location off the map, your profile and searches.',
  },
} as const satisfies Record<string, ProfileField>;
