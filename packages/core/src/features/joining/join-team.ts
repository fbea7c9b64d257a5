import { AppError } from '@alumni/domain/errors';
import { inviteKeyFields } from '@alumni/domain/invites';
import { type JoinOutcome, REMOVED_MESSAGE } from '@alumni/domain/joining';
import { profileFormSchema } from '@alumni/domain/profiles';

import { recordInLog } from '../../platform/activity-log';
import { defineLimit } from '../../platform/limits';
import { defineWrite } from '../../platform/operation';
import { lockTeam } from '../../platform/team-lock';
import { DAY } from '../../platform/time';
import { findInvitedTeam, guessInvitedTeam } from '../invites';
import { addMembership } from '../profiles';
import { fileJoinRequest } from './file-join-request';
import { mailAdminsAboutRequest } from './joining-mail';
import { standingWith } from './standing';

/** Asking, withdrawing and asking again must not fill the admins' inboxes. */
const requestMail = defineLimit({ name: 'join-request-mail', allowed: 3, per: DAY });

export const joinTeam = defineWrite({
  name: 'join-team',
  access: 'account',
  input: profileFormSchema.extend(inviteKeyFields),
  prepare: async ({ call, account, input }) => {
    const team = await guessInvitedTeam(call, account, input);
    const mayMail =
      !team.requiresApproval || (await requestMail.allows(`${account.id} ${team.id}`));
    return { teamId: team.id, mayMail };
  },
  run: async (work): Promise<JoinOutcome> => {
    const { tx, changes, account, input, prepared } = work;
    const { teamId } = prepared;
    const { profile } = input;

    // The invite may have been renewed, or this person removed, while this waited for the lock.
    await lockTeam(tx, teamId, 'shared');
    const team = await findInvitedTeam(tx, input);
    if (team.id !== teamId) throw new AppError('gone', 'Team not found. Please try again.');
    const standing = await standingWith(tx, team, account.id);
    if (standing === 'removed') throw new AppError('forbidden', REMOVED_MESSAGE);
    if (standing === 'member') return { teamId, standing };

    const key = { teamId, userId: account.id };
    if (team.requiresApproval) {
      const { isNew } = await fileJoinRequest(tx, key, profile);
      if (isNew && prepared.mayMail) await mailAdminsAboutRequest(tx, team, account);
      changes.toTeam(teamId, 'admin');
      return { teamId, standing: 'waiting' };
    }

    const { isNew } = await addMembership(work, { teamId, account, role: 'member', profile });
    await tx.joinRequest.deleteMany({ where: key });
    if (isNew) await recordInLog(work, { teamId, action: 'joined', actorId: account.id });
    return { teamId, standing: 'member' };
  },
});
