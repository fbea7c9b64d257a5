import * as z from 'zod';

import { Prisma } from '@alumni/db';
import {
  DELETE_WORD,
  type LeavingOutcome,
  TRANSFER_FIRST_MESSAGE,
  TYPE_DELETE_MESSAGE,
} from '@alumni/domain/departures';
import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';

import { type Member, defineRead, defineWrite } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { endMembership } from './end-membership';
import { eraseTeam } from './erase-team';

const anyTeammate = ({ id, teamId }: Member) => Prisma.sql`
  SELECT id FROM memberships WHERE team_id = ${teamId}::uuid AND id <> ${id}::uuid LIMIT 1`;

const outcomeOfLeaving = async (
  member: Member,
  select: (sql: Prisma.Sql) => Promise<unknown[]>,
): Promise<LeavingOutcome> => {
  if (member.role !== 'owner') return 'leaves';
  return (await select(anyTeammate(member))).length > 0 ? 'must-transfer' : 'deletes-team';
};

export const previewLeaving = defineRead({
  access: 'team.leave',
  input: noInput,
  run: async ({ member }) => ({ outcome: await outcomeOfLeaving(member, selectRows) }),
});

export const leaveTeam = defineWrite({
  name: 'leave-team',
  access: 'team.leave',
  // Joins wait for this lock, so a team that is found empty here stays empty until it is gone.
  teamLock: 'exclusive',
  input: z.object({ confirmation: z.literal(DELETE_WORD, TYPE_DELETE_MESSAGE).optional() }),
  run: async (work) => {
    const { tx, teamId, member, input } = work;
    const outcome = await outcomeOfLeaving(member, (sql) => tx.$queryRaw(sql));
    if (outcome === 'leaves') return endMembership(work, { teamId, membershipId: member.id });
    if (outcome === 'must-transfer') throw new AppError('conflict', TRANSFER_FIRST_MESSAGE);
    if (!input.confirmation) throw AppError.inField('confirmation', TYPE_DELETE_MESSAGE);
    return eraseTeam(work, teamId);
  },
});
