import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { requiredText } from '@alumni/domain/fields';
import { schoolSpellingSchema } from '@alumni/domain/operator';
import { SCHOOL_NAME_MAX_LENGTH } from '@alumni/domain/schools';

import { type Work, defineWrite } from '../../platform/operation';

const schoolId = requiredText('School is required', SCHOOL_NAME_MAX_LENGTH);

const noSuchSchool = () => new AppError('not_found', 'That school is no longer among those added.');

/** The revision moves so that an edit form opened earlier cannot put the old school back. */
const moveTeams = async ({ tx, changes }: Work, from: string, to: string) => {
  const teams = await tx.team.updateManyAndReturn({
    where: { schoolId: from },
    data: { schoolId: to, revision: { increment: 1 } },
    select: { id: true },
  });
  for (const { id } of teams) changes.toTeam(id, 'team');
  return teams.length;
};

/** Offers an added school to everyone, with its spelling put right. */
export const approveSchool = defineWrite({
  name: 'approve-school',
  access: 'operator',
  input: schoolSpellingSchema.extend({ schoolId }),
  run: async ({ tx, changes, noteInLog, input: { schoolId: id, name, city } }) => {
    const { count } = await tx.school.updateMany({
      where: { id, status: { not: 'listed' } },
      data: { name, city, status: 'approved' },
    });
    if (count === 0) throw noSuchSchool();
    noteInLog({ detail: `${name}, ${city}` });
    const teams = await tx.team.findMany({ where: { schoolId: id }, select: { id: true } });
    for (const team of teams) changes.toTeam(team.id, 'team');
  },
});

/** Moves an added school's teams to the school it duplicates, and deletes it. */
export const mergeSchool = defineWrite({
  name: 'merge-school',
  access: 'operator',
  input: z.object({ schoolId, intoId: schoolId }),
  run: async ({ tx, changes, noteInLog, input: { schoolId: id, intoId } }) => {
    // The lock makes a team that is being created at this school finish first.
    const schools = await tx.$queryRaw<{ id: string; status: string }[]>`
      SELECT id, status::text FROM schools WHERE id IN (${id}, ${intoId}) ORDER BY id FOR UPDATE`;
    if (!schools.some((school) => school.id === id && school.status !== 'listed'))
      throw noSuchSchool();
    if (!schools.some((school) => school.id !== id && school.status !== 'proposed'))
      throw AppError.inField('intoId', 'Please choose another school from the list.');

    const moved = await moveTeams({ tx, changes }, id, intoId);
    const merged = await tx.school.delete({ where: { id } });
    const into = await tx.school.findUniqueOrThrow({ where: { id: intoId } });
    noteInLog({ detail: `${merged.name} into ${into.name}` });
    return { moved };
  },
});
