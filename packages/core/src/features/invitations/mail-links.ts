import { type Addressee, INVITATION_LIMITS } from '@alumni/domain/invitations';

import { queueMail } from '../../platform/mail';
import type { Transaction } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { appLink } from '../../platform/settings';
import { DAY, fromNow } from '../../platform/time';
import { type Occasion, invitationLetter } from './letters';
import { optOutToken } from './opt-out';

export const INVITATION_MAIL = 'invitation';

export const LINK_LIFETIME = INVITATION_LIMITS.linkDays * DAY;

/** Long enough for a slow mail account, or for an operator to look at a paused team. */
const WORTH_SENDING_FOR = 14 * DAY;

interface Reader extends Addressee {
  recordId: string;
  email: string;
}

/** Makes a personal link for each reader, and puts it nowhere but in their letter. Gives the hashes. */
export const mailLinks = async (
  tx: Transaction,
  occasion: Occasion & { inviterId: string | null; sharedToken: string },
  readers: Reader[],
): Promise<string[]> => {
  const { inviterId, sharedToken, sender, team } = occasion;
  const links = readers.map((reader) => {
    const token = randomToken(24);
    return { reader, token, tokenHash: hashToken(token) };
  });
  const expiresAt = fromNow(LINK_LIFETIME);
  await tx.invitationLink.createMany({
    data: links.map(({ tokenHash, reader: { recordId } }) => ({
      tokenHash,
      recordId,
      inviterId,
      sharedToken,
      expiresAt,
    })),
  });
  await queueMail(
    tx,
    links.map(({ reader, token, tokenHash }) => ({
      kind: INVITATION_MAIL,
      to: reader.email,
      teamId: team.id,
      authorId: (sender && inviterId) ?? undefined,
      aboutId: tokenHash,
      expiresAt: fromNow(WORTH_SENDING_FOR),
      letter: invitationLetter(occasion, reader, {
        joinUrl: appLink(`/welcome/${token}`),
        optOutToken: optOutToken(team.id, reader.email),
      }),
    })),
    { bulk: occasion.kind !== 'renewal' },
  );
  return links.map(({ tokenHash }) => tokenHash);
};
