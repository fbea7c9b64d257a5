import { type OwnedTeam, deleteAccountSchema, ownerMustActFirst } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';

import { forgetAddress } from '../../platform/mail';
import { type Work, defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { endSession } from '../../platform/sessions';
import { endMembership, eraseTeam } from '../departures';
import { leaveWaitlist } from '../early-access';
import { confirmIdentity, holdOwnAccount } from './confirm-identity';
import type { Credentials } from './credentials';
import { lockOwnTeams } from './lock-own-teams';
import { ownedTeamsQuery } from './owned-teams';

/**
 * Teams first, as every team write does; then the account, after which it can join nothing; then
 * any team it joined or created in between. No team can be left without its owner.
 */
const freeze = async (work: Work, userId: string) => {
  await lockOwnTeams(work, userId, 'exclusive');
  await work.tx.$executeRaw`SELECT FROM users WHERE id = ${userId}::uuid FOR UPDATE`;
  await lockOwnTeams(work, userId, 'exclusive');
};

const leaveEveryTeam = async (work: Work, userId: string, agreedTeamIds?: string[]) => {
  const { tx } = work;
  const owned = await tx.$queryRaw<OwnedTeam[]>(ownedTeamsQuery(userId));
  const shared = owned.find(({ hasOtherMembers }) => hasOtherMembers);
  if (shared) throw new AppError('conflict', ownerMustActFirst(shared.title));
  const unforeseen = agreedTeamIds && owned.find(({ id }) => !agreedTeamIds.includes(id));
  if (unforeseen)
    throw new AppError(
      'conflict',
      `${unforeseen.title} would be deleted too, as you are now its only member. Nothing has been deleted yet.`,
    );
  for (const { id } of owned) await eraseTeam(work, id);

  for (const { id, teamId } of await tx.membership.findMany({ where: { userId } }))
    await endMembership(work, { teamId, membershipId: id });
};

/** What no foreign key would take: rows that know only the address, and uploads never saved. */
const eraseLooseEnds = async (tx: Transaction, { id, email }: Credentials) => {
  await tx.image.deleteMany({ where: { uploaderId: id, teamId: null } });
  await forgetAddress(tx, email);
  await tx.mailedCode.deleteMany({ where: { email } });
  await tx.signUp.deleteMany({ where: { email } });
  await leaveWaitlist(tx, { email });
  await tx.feedback.deleteMany({ where: { replyTo: email } });
  await tx.operatorLogEntry.updateMany({ where: { aboutUserId: id }, data: { detail: null } });
};

/** For a caller who has decided that the account goes. An owner of a team with others is refused. */
export const eraseAccount = async (work: Work, userId: string, agreedTeamIds?: string[]) => {
  const { tx } = work;
  await freeze(work, userId);
  await leaveEveryTeam(work, userId, agreedTeamIds);
  await eraseLooseEnds(tx, await tx.user.findUniqueOrThrow({ where: { id: userId } }));
  // These go with the account, also on teams that it left long ago.
  for (const { teamId } of await tx.invitation.findMany({ where: { acceptedBy: userId } }))
    work.changes.toTeam(teamId, 'roster');
  await tx.user.delete({ where: { id: userId } });
  await tx.accountDeletion.create({ data: { userId } });
};

export const deleteAccount = defineWrite({
  name: 'delete-account',
  access: 'account',
  input: deleteAccountSchema,
  prepare: ({ account, input }) => confirmIdentity(account, input.password),
  run: async ({ tx, changes, call, input, prepared: user, setCookie }) => {
    await freeze({ tx, changes }, user.id);
    await holdOwnAccount(tx, call, user);
    await eraseAccount({ tx, changes }, user.id, input.teamIds);
    setCookie(await endSession(tx, call));
  },
});
