import { acceptInvitation, optOutToken, writeInvitations } from '@alumni/core/invitations';
import { db } from '@alumni/core/platform/runtime';
import { hashToken, randomToken } from '@alumni/core/platform/secrets';
import { DAY, fromNow } from '@alumni/core/platform/time';

import { createVisitor, uniqueEmail } from './people';
import { addRecord } from './records';

/** A roster record with an address of its own, unless `fields` say otherwise. */
export const addReachable = async (team, fields = {}) => {
  const typed = { name: 'Margaret Whitcomb', classYear: 1974, email: uniqueEmail(), ...fields };
  return { ...typed, id: await addRecord(team, typed) };
};

/** A record that the owner has invited, with the `token` of its link. */
export const addInvited = async (team, fields = {}, link = {}) => {
  const record = await addReachable(team, fields);
  const { id: recordId, email } = record;
  const token = randomToken();
  await db().invitation.create({
    data: {
      teamId: team.id,
      inbox: email,
      email,
      recordId,
      isVouched: true,
      status: 'sent',
      sentCount: 1,
    },
  });
  await db().invitationLink.create({
    data: {
      tokenHash: hashToken(token),
      recordId,
      inviterId: team.owner.memberId,
      sharedToken: team.inviteToken,
      expiresAt: fromNow(60 * DAY),
      ...link,
    },
  });
  return { ...record, token };
};

export const ANSWERS = {
  firstName: 'Margaret',
  lastName: 'Whitcomb',
  type: 'alumni',
  classYear: '1974',
  location: { text: 'Denver, CO', placeId: null },
  mentoring: true,
  contactChoice: 'admins',
  agreed: true,
};

export const tokenIn = (url) => url.split('/').at(-1);

/** Someone who joined by their link, in `browser`, with the `claimToken` of "This wasn't me". */
export const addAccepted = async (team, fields = {}) => {
  const record = await addInvited(team, fields);
  const browser = createVisitor();
  await acceptInvitation(browser, { ...ANSWERS, token: record.token });
  const claimToken = randomToken();
  await db().invitationClaim.updateMany({
    where: { recordId: record.id },
    data: { tokenHash: hashToken(claimToken) },
  });
  return { ...record, browser, claimToken };
};

export const addSuggestion = async (team, member = team.owner) => {
  const record = await addReachable(team, { email: null });
  return db().addressSuggestion.create({
    data: {
      teamId: team.id,
      recordId: record.id,
      memberId: member.memberId,
      email: `${record.id}@example.test`,
    },
  });
};

/** A row in each of the feature's tables. */
export const fillInvitationTables = async (team) => {
  await addAccepted(team);
  await addSuggestion(team);
  const teamId = team.id;
  await db().invitationBatch.create({
    data: { teamId, senderId: team.owner.memberId, kind: 'reminder' },
  });
  await db().invitationOptOut.create({ data: { teamId, inbox: uniqueEmail() } });
};

/** The token that each page behind a mailed link needs, by the page's first segment. */
export const invitationPageTokens = async (team) => ({
  welcome: (await addInvited(team)).token,
  'not-me': (await addAccepted(team)).claimToken,
  'opt-out': optOutToken(team.id, 'margaret@example.test'),
});

/** Does the work of every send so far, and leaves its letters waiting in the outbox. */
export const writeLetters = async () => {
  for (let batch; (batch = await db().invitationBatch.findFirst());)
    await writeInvitations.perform({ batchId: batch.id });
};
