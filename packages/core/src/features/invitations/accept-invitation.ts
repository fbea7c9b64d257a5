import type { Account } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';
import { type Acceptance, type Arrival, acceptanceSchema } from '@alumni/domain/invitations';
import { PROFILE_FIELD_NAMES, type PartialProfile, isAsked } from '@alumni/domain/profiles';
import { yearsAround } from '@alumni/domain/roster';

import { recordInLog } from '../../platform/activity-log';
import { queueMail } from '../../platform/mail';
import { type Work, defineWrite } from '../../platform/operation';
import { type Transaction, db } from '../../platform/runtime';
import { hashToken, randomToken } from '../../platform/secrets';
import { lockTeam } from '../../platform/team-lock';
import { fromNow } from '../../platform/time';
import { openInvitedAccount } from '../accounts';
import { fileJoinRequest, mailAdminsAboutRequest } from '../joining';
import { addMembership } from '../profiles';
import { linkRecord, lockRoster } from '../roster';
import { type FoundLink, findLink } from './find-link';
import { countHeads } from './headcount';
import { welcomeLetter } from './letters';
import { LINK_LIFETIME } from './mail-links';
import { profileFromRecord } from './record-profile';

type Person = Pick<Account, 'id' | 'firstName' | 'lastName'>;

const CLOSED = {
  used: 'This invitation has already been used. Please log in.',
  expired: 'This invitation has expired. Reload the page to ask for a new one.',
};

const profileOf = ({ record, email }: FoundLink, input: Acceptance): PartialProfile => {
  const { type, classYear, location, mentoring, contactChoice } = input;
  const answers: PartialProfile = {
    ...profileFromRecord(record, type),
    classYear,
    location,
    openToMentoring: mentoring,
    seekingMentorship: mentoring,
    contactEmail: email,
    contactChoice,
  };
  // What the screen did not show them is not theirs to have agreed to.
  const shown = PROFILE_FIELD_NAMES.filter((name) => isAsked(name, { type }) && name in answers);
  return { ...Object.fromEntries(shown.map((name) => [name, answers[name]])), type };
};

const admit = async (work: Work, link: FoundLink, person: Person, profile: PartialProfile) => {
  const { tx, changes } = work;
  const teamId = link.team.id;
  const key = { teamId, userId: person.id };
  if (link.needsApproval) {
    const { isNew } = await fileJoinRequest(tx, key, profile);
    if (isNew) await mailAdminsAboutRequest(tx, link.team, person);
    changes.toTeam(teamId, 'admin', 'roster');
    return;
  }
  const { id } = await addMembership(work, { teamId, account: person, role: 'member', profile });
  await linkRecord(work, teamId, { recordId: link.recordId, memberId: id });
  await tx.joinRequest.deleteMany({ where: key });
  await recordInLog(work, { teamId, action: 'joined', actorId: person.id });
};

/** Gives the token of "This wasn't me". */
const recordClaim = async (
  tx: Transaction,
  { team, recordId, email }: FoundLink,
  userId: string,
) => {
  const token = randomToken();
  const expiresAt = fromNow(LINK_LIFETIME);
  await tx.invitationClaim.create({
    data: { tokenHash: hashToken(token), teamId: team.id, userId, recordId, email, expiresAt },
  });
  return token;
};

/** The link can make an account for its address. One that exists must have been logged in to. */
export const acceptInvitation = defineWrite({
  name: 'accept-invitation',
  access: 'anyone',
  input: acceptanceSchema,
  prepare: async ({ input }) => (await findLink(db(), input.token)).team.id,
  run: async (work): Promise<Arrival> => {
    const { tx, account, input, prepared: teamId } = work;
    await lockTeam(tx, teamId, 'shared');
    await lockRoster(tx, teamId);
    const link = await findLink(tx, input.token);
    const isOwnAccount = account?.email === link.email;
    // Pressed again in another tab, or after a reply of which only the cookie arrived.
    if (isOwnAccount && link.stage === 'used') {
      const isWaiting = (await tx.joinRequest.count({ where: { teamId, userId: account.id } })) > 0;
      if (link.isMember || isWaiting)
        return { teamId, standing: link.isMember ? 'member' : 'waiting', classmates: null };
    }
    if (link.stage !== 'open') throw new AppError('gone', CLOSED[link.stage]);
    const { email, recordId, needsApproval: isWaiting } = link;

    const { firstName, lastName } = input;

    const person = isOwnAccount
      ? account
      : await openInvitedAccount(work, { email, firstName, lastName });
    if (!person)
      throw new AppError('conflict', 'This address already has an account. Please log in first.');

    const profile = profileOf(link, input);
    const year = profile.classYear ?? null;
    const hasTeammates = (await countHeads(tx, teamId)).around(year) > 0;
    await admit(work, link, person, profile);
    await tx.invitationLink.updateMany({ where: { recordId }, data: { spentAt: new Date() } });
    await tx.$executeRaw`
      UPDATE invitations SET accepted_at = now(), accepted_by = ${person.id}::uuid
      WHERE team_id = ${teamId}::uuid AND inbox = inbox_of(${email})`;

    const claimToken = isOwnAccount ? null : await recordClaim(tx, link, person.id);
    // Not tied to the account, or an impostor could recall the warning by leaving the team.
    const letter = welcomeLetter(link.team, { isWaiting, claimToken });
    await queueMail(tx, [{ kind: 'welcome', to: email, teamId, letter }]);
    return {
      teamId,
      standing: isWaiting ? 'waiting' : 'member',
      // The first from their years would be alone in the directory, but the roster has names they know.
      classmates:
        year && (hasTeammates || link.team.historicalView)
          ? { years: yearsAround(year), section: hasTeammates ? 'directory' : 'classes' }
          : null,
    };
  },
});
