import { Prisma } from '@alumni/db';
import { MEMBER_TYPE_LABELS, type MemberProfile } from '@alumni/domain/members';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { csvReply } from '../../platform/spreadsheets';
import { sortedFilterSchema } from './list-input';
import { matchingMembers } from './matching-members';
import {
  CARD_COLUMNS,
  CONTACT_COLUMNS,
  DETAIL_COLUMNS,
  VISIBLE_PLACE_COLUMNS,
} from './member-columns';
import { rankOf } from './member-order';

const yesOrNo = (applies: boolean, answer: boolean) => (applies ? (answer ? 'Yes' : 'No') : null);

/** Only what any member can read on a profile. */
const COLUMNS: Record<string, (member: MemberProfile) => string | number | null> = {
  'First Name': (m) => m.firstName,
  'Last Name': (m) => m.lastName,
  'Played As': (m) => m.playedAs,
  Type: (m) => MEMBER_TYPE_LABELS[m.type],
  'Class Year': (m) => m.classYear,
  // With the # a spreadsheet keeps 00 as it is.
  'Jersey Number': (m) => m.jerseys.map((number) => `#${number}`).join(', '),
  'Position/Event': (m) => m.position,
  Seasons: (m) => m.seasons,
  Awards: (m) => m.awards,
  Major: (m) => m.major,
  Occupation: (m) => m.occupation,
  Company: (m) => m.company,
  Industries: (m) => m.industries,
  'Current Location': (m) => m.location,
  Hometown: (m) => m.hometown,
  'High School': (m) => m.highSchool,
  Interests: (m) => m.interests,
  'Future Goals': (m) => m.futureGoals,
  'Open to Mentor': (m) => yesOrNo(m.type === 'alumni', m.openToMentoring),
  'Seeking Mentorship': (m) => yesOrNo(m.type === 'student', m.seekingMentorship),
  'Coach Role': (m) => m.coachRole,
  'Current Coach': (m) => yesOrNo(m.type === 'coach', m.isActiveCoach),
  'Contact Email': (m) => m.contactEmail,
  'LinkedIn URL': (m) => m.linkedinUrl,
  'Social Media URL': (m) => m.socialUrl,
};

export const exportMembers = defineRead({
  access: 'members.export',
  input: sortedFilterSchema,
  run: async ({ input, member }) => {
    const columns = Prisma.sql`${CARD_COLUMNS}, ${VISIBLE_PLACE_COLUMNS}, ${DETAIL_COLUMNS},
      ${CONTACT_COLUMNS}, ${rankOf(input)} AS rank, m.sort_name`;
    const members = await selectRows<MemberProfile>(
      Prisma.sql`${matchingMembers(columns, input, member)} ORDER BY rank, sort_name, id`,
    );
    const cells = Object.values(COLUMNS);
    return csvReply(`directory_${new Date().toISOString().slice(0, 10)}.csv`, [
      Object.keys(COLUMNS),
      ...members.map((row) => cells.map((cell) => cell(row))),
    ]);
  },
});
