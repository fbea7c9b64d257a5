import { AppError } from '@alumni/domain/errors';
import { INVITATION_LIMITS } from '@alumni/domain/invitations';
import { can } from '@alumni/domain/permissions';

import { defineLimit } from '../../platform/limits';
import type { Member } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { DAY } from '../../platform/time';
import { lockRoster, switchedOff } from '../roster';

const { perMemberDaily } = INVITATION_LIMITS;

const dailyHelp = defineLimit({ name: 'member-invitations', allowed: perMemberDaily, per: DAY });

/** For a write that nudges or supplies an address. One that is refused uses up nothing. */
export const withinDailyHelp = {
  prepare: async ({ account, teamId }: { account: { id: string }; teamId: string }) => {
    // By account, which leaving and joining again does not change.
    const key = `${account.id} ${teamId}`;
    if (await dailyHelp.allows(key)) return key;
    await dailyHelp.giveBack(key);
    throw new AppError(
      'throttled',
      `You have reached ${perMemberDaily} teammates today, which is the daily limit. Thank you! Please go on tomorrow.`,
    );
  },
  discard: (key: string) => dailyHelp.giveBack(key),
};

/** The record of someone who is still missing, if this member may see the roster. */
export const holdMissingRecord = async (tx: Transaction, member: Member, id: string) => {
  const { teamId } = member;
  await lockRoster(tx, teamId);
  const isOn = await tx.team.count({ where: { id: teamId, historicalView: true } });
  if (!isOn && !can(member, 'roster.manage')) throw switchedOff();
  const record = await tx.rosterRecord.findFirst({ where: { id, teamId } });
  if (!record) throw new AppError('not_found', 'That record no longer exists.');
  if (!record.stillAlive) throw new AppError('conflict', `${record.name} is in memoriam.`);
  if (record.isJoined) throw new AppError('conflict', `${record.name} has already joined.`);
  return record;
};
