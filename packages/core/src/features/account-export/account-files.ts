import type { Account } from '@alumni/domain/accounts';
import { imageFileName } from '@alumni/domain/images';

import { inboxOf } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { storage } from '../../platform/storage';
import { type ArchiveFile, jsonFile, jsonListFile } from './archive';

const team = { select: { title: true } } as const;

/** What is kept under an address belongs to whoever reads it, which a forwarded invitation does not prove. */
const readAddress = async ({ id, email }: Account) =>
  (await db().user.count({ where: { id, mailboxUnproven: false } })) > 0 && {
    waitlist: await db().waitlistEntry.findMany({
      where: { email },
      select: { teamName: true, invitedAt: true, createdAt: true },
    }),
    invitations: await db().invitation.findMany({
      where: { OR: [{ email }, { acceptedBy: id }] },
      select: { teamId: true, status: true, sentCount: true, sentAt: true, acceptedAt: true },
    }),
    invitationOptOuts: await db().invitationOptOut.findMany({
      where: { inbox: inboxOf(email) },
      select: { teamId: true },
    }),
  };

const readAccount = async (userId: string) => ({
  ...(await db().user.findUniqueOrThrow({
    where: { id: userId },
    omit: { passwordHash: true },
    include: {
      sessions: { select: { expiresAt: true } },
      tokens: { select: { purpose: true, newEmail: true, expiresAt: true } },
      joinRequests: { select: { team, profile: true, createdAt: true } },
      claims: {
        select: {
          team,
          coachRole: true,
          note: true,
          status: true,
          ownerReply: true,
          createdAt: true,
        },
      },
      removals: { select: { teamId: true, createdAt: true } },
      loggedActions: { select: { teamId: true, action: true, createdAt: true } },
      loggedMentions: { select: { teamId: true, action: true, createdAt: true } },
    },
  })),
  notices: await db().notice.findMany({
    where: { userId },
    select: { teamId: true, kind: true, createdAt: true },
  }),
  blocked: await db().user.findMany({
    where: {
      blockedBy: { some: { blockerId: userId } },
      memberships: { some: { team: { memberships: { some: { userId } } } } },
    },
    select: { firstName: true, lastName: true },
  }),
  addressMoves: await db().accountMove.findMany({
    where: { userId },
    select: { fromEmail: true, toEmail: true, createdAt: true, outcome: true },
  }),
});

/** What belongs to the account rather than to one of its teams. */
export const accountFiles = (account: Account): ArchiveFile[] => [
  jsonFile('account.json', async () => ({
    ...(await readAccount(account.id)),
    ...(await readAddress(account)),
  })),
  jsonListFile('feedback.json', ({ where, ...batch }) =>
    db().feedback.findMany({ ...batch, where: { ...where, userId: account.id } }),
  ),
  jsonListFile('reports.json', ({ where, ...batch }) =>
    db().report.findMany({
      ...batch,
      where: { ...where, reporterId: account.id },
      select: { id: true, team, reason: true, messages: true, createdAt: true },
    }),
  ),
  // Mail to an address that they asked to change to would show whether it has an account.
  jsonListFile('mail.json', ({ where, ...batch }) =>
    db().outboxMail.findMany({
      ...batch,
      where: { ...where, userId: account.id, recipient: account.email },
      select: { id: true, kind: true, status: true, createdAt: true },
    }),
  ),
];

const storedFile = async function* (name: string) {
  const content = await storage().read(name);
  if (content) yield content;
};

export const pictureFiles = async (userId: string, memberIds: string[]): Promise<ArchiveFile[]> => {
  const images = await db().image.findMany({
    where: { OR: [{ uploaderId: userId }, { membershipId: { in: memberIds } }] },
  });
  return images.map(({ id, kind }) => ({
    path: `pictures/${kind}-${id}.jpg`,
    content: storedFile(imageFileName(id, 'full')),
  }));
};
