import * as z from 'zod';

import { lastingAddressAdvice } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';
import { requiredClassYear } from '@alumni/domain/fields';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { recordInLog } from '../../platform/activity-log';
import { mailTo, queueMail, teamLink } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { updateMemberships } from '../members';
import { profileColumns, storePlaces, storedProfile } from '../profiles';

/**
 * Turns a class of students into alumni, in the same few queries whatever its size. Nobody is
 * volunteered as a mentor, and a student's answers are kept for anyone who has to switch back.
 */
export const graduateClass = defineWrite({
  name: 'graduate-class',
  access: 'members.manage',
  // So that no student's own edit lands between the reading and the rewriting of their profile.
  teamLock: 'exclusive',
  input: z.object({ classYear: requiredClassYear }),
  run: async (work) => {
    const { tx, changes, teamId, account, input } = work;
    const { classYear } = input;
    const students = await tx.membership.findMany({
      where: { teamId, type: 'student', classYear },
      include: { user: { select: { email: true } } },
    });
    if (students.length === 0)
      throw new AppError('conflict', `No students are left in the class of ${classYear}.`);

    const graduates = students.map((student) => ({
      id: student.id,
      ...profileColumns(student, { ...storedProfile(student), type: 'alumni' }),
    }));
    await storePlaces(
      tx,
      graduates.flatMap(({ places }) => places),
    );
    await updateMemberships(
      tx,
      graduates.map(({ id, columns }) => ({ id, ...columns })),
    );

    const { title } = await tx.team.findUniqueOrThrow({ where: { id: teamId } });
    const mails = students
      .filter(({ inMemoriam }) => !inMemoriam)
      .map((student) =>
        mailTo(student, 'graduation', {
          subject: `Welcome to the alumni of ${title}`,
          paragraphs: [
            `Hi ${student.firstName}, an admin has moved the class of ${classYear} to alumni. Your profile came with you.`,
            'Add where you live now, so that teammates can find you on the map.',
            ...lastingAddressAdvice(student.user.email),
          ],
          action: teamLink('Add my location', teamId, '/edit-profile?field=location'),
          footnote: 'Still a student? You can switch back on the same page.',
        }),
      );
    await queueMail(tx, mails, { bulk: true });
    await recordInLog(work, {
      teamId,
      action: 'graduated-class',
      actorId: account.id,
      detail: String(classYear),
    });
    changes.toTeam(teamId, ...TEAM_PARTS);
    return { graduated: students.length };
  },
});
