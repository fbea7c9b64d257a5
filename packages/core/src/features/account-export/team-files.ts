import type { Prisma } from '@alumni/db';
import { FORMER_MEMBER, fullName } from '@alumni/domain/members';
import { fileNameOf } from '@alumni/domain/text';

import { db } from '../../platform/runtime';
import { storedProfile } from '../profiles';
import { type ArchiveFile, inBatches, jsonFile, jsonListFile } from './archive';

type Member = Prisma.MembershipGetPayload<{ include: { team: true } }>;

const name = { select: { firstName: true, lastName: true } } as const;

/** Anyone can claim a record, so this holds only what the roster shows to every member. */
const readRosterRecords = (membershipId: string) =>
  db().rosterRecord.findMany({
    where: { membershipId },
    select: {
      name: true,
      classYear: true,
      seasons: true,
      position: true,
      jerseyNumber: true,
      awards: true,
      major: true,
      hometown: true,
      highSchool: true,
      height: true,
      weight: true,
    },
  });

const readProfile = async (member: Member) => {
  const { id, teamId, team, role, joinedAt, firstName, lastName } = member;
  return {
    team: { id: teamId, title: team.title },
    role,
    joinedAt,
    profile: { firstName, lastName, ...storedProfile(member) },
    rosterRecords: team.historicalView ? await readRosterRecords(id) : [],
    addressesSuggested: await db().addressSuggestion.findMany({
      where: { memberId: id },
      select: { email: true, createdAt: true },
    }),
    invitationNotes: await db().invitationBatch.findMany({
      where: { teamId, senderId: id, note: { not: null } },
      select: { kind: true, note: true },
    }),
  };
};

/** A message withheld by a block has no recipient, so only its sender gets it. */
const transcript = async function* (memberId: string, threadId: string, partnerName: string) {
  const messages = inBatches(({ where, ...batch }: { where: { id?: { gt: number } } }) =>
    db().message.findMany({
      ...batch,
      where: { ...where, threadId, OR: [{ senderId: memberId }, { recipientId: memberId }] },
    }),
  );
  for await (const { senderId, createdAt, content } of messages)
    yield `${senderId === memberId ? 'You' : partnerName}, ${createdAt.toUTCString()}\n${content}\n\n`;
};

const conversationFiles = async (memberId: string): Promise<ArchiveFile[]> => {
  const conversations = await db().conversation.findMany({
    where: { memberId },
    select: { threadId: true, partner: name },
    orderBy: { lastMessageAt: 'desc' },
  });
  return conversations.map(({ threadId, partner }, index) => {
    const partnerName = partner ? fullName(partner) : FORMER_MEMBER;
    return {
      path: `conversations/${index + 1}-${fileNameOf(partnerName)}.txt`,
      content: transcript(memberId, threadId, partnerName),
    };
  });
};

/** What the app keeps of a person on one team. */
export const teamFiles = async (member: Member): Promise<ArchiveFile[]> => {
  const own = { teamId: member.teamId, authorId: member.id };
  const omit = { teamId: true, authorId: true } as const;
  const attending = { membershipId: member.id };
  return [
    jsonFile('profile.json', () => readProfile(member)),
    jsonListFile('announcements.json', ({ where, ...batch }) =>
      db().announcement.findMany({ ...batch, where: { ...where, ...own }, omit }),
    ),
    jsonListFile('events.json', ({ where, ...batch }) =>
      db().event.findMany({ ...batch, where: { ...where, ...own }, omit }),
    ),
    jsonListFile('jobs.json', ({ where, ...batch }) =>
      db().jobPost.findMany({ ...batch, where: { ...where, ...own }, omit }),
    ),
    jsonListFile('rsvps.json', ({ where, ...batch }) =>
      db().event.findMany({
        ...batch,
        where: { ...where, teamId: member.teamId, attendees: { some: attending } },
        select: {
          id: true,
          title: true,
          startsAt: true,
          attendees: { where: attending, select: { guests: true, createdAt: true } },
        },
      }),
    ),
    ...(await conversationFiles(member.id)),
  ];
};
