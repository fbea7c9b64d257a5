import * as z from 'zod';

import type { Membership } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { requiredClassYear } from '@alumni/domain/fields';
import { interestsOnGraduating } from '@alumni/domain/graduation';
import { PROFILE_LIMITS } from '@alumni/domain/profiles';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { recordInLog } from '../../platform/activity-log';
import { mailTo, queueMail, teamLink } from '../../platform/mail';
import { defineWrite } from '../../platform/operation';
import { searchColumns, updateMemberships } from '../members';

/** The two answers can outgrow the one box, which would refuse the next edit. The mail has the rest. */
const carryOver = ({ interests, futureGoals }: Pick<Membership, 'interests' | 'futureGoals'>) => {
  const limit = PROFILE_LIMITS.alumniInterests;
  const whole = interestsOnGraduating(interests, futureGoals);
  if (!futureGoals || whole.length <= limit) return { interests: whole || null, note: [] };
  return {
    interests: whole.slice(0, limit).replace(/\s+\S*$/, '…'),
    note: [
      'Your future goals were shortened to fit under Interests. You had written:',
      futureGoals,
    ],
  };
};

/**
 * Turns a class of students into alumni, in the same few queries whatever its size. Nobody is
 * volunteered as a mentor, and the end date stays for anyone who has to switch back.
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
      include: { hometownPlace: true, user: { select: { email: true } } },
    });
    if (students.length === 0)
      throw new AppError('conflict', `No students are left in the class of ${classYear}.`);

    await updateMemberships(
      tx,
      students.map((student) => {
        const answers = {
          type: 'alumni' as const,
          interests: carryOver(student).interests,
          futureGoals: null,
          seekingMentorship: false,
        };
        return {
          id: student.id,
          ...answers,
          ...searchColumns({ ...student, ...answers, locationPlace: null }),
        };
      }),
    );

    const { title } = await tx.team.findUniqueOrThrow({ where: { id: teamId } });
    const mails = students.map((student) =>
      mailTo(student, 'graduation', {
        subject: `Welcome to the alumni of ${title}`,
        paragraphs: [
          `Hi ${student.firstName}, an admin has moved the class of ${classYear} to alumni. Your profile came with you.`,
          'Add where you live now, so that teammates can find you on the map.',
          ...carryOver(student).note,
        ],
        action: teamLink('Add my location', teamId, '/edit-profile'),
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
