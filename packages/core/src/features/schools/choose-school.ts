import { createHash } from 'node:crypto';

import { AppError } from '@alumni/domain/errors';
import { PICK_A_SCHOOL_MESSAGE, type School, type SchoolAnswer } from '@alumni/domain/schools';

import type { Transaction } from '../../platform/runtime';
import { bundledSchools } from './bundled-schools';
import { toWords } from './school-words';

const phrase = (text: string) => toWords(text).join(' ') || text;

/**
 * The id of a school that someone typed in: the listed school it turns out to be, or else one made
 * from its words, so that everyone who describes the same school shares it.
 */
export const describedSchoolId = ({ name, city, state }: Omit<School, 'id'>): string => {
  const listed = bundledSchools.find(
    (school) =>
      school.state === state &&
      phrase(school.city) === phrase(city) &&
      [school.name, ...school.aliases].map(phrase).includes(phrase(name)),
  );
  const hash = createHash('sha256').update(`${phrase(name)}|${phrase(city)}|${state}`);
  return listed?.id ?? `added-${hash.digest('hex').slice(0, 20)}`;
};

/** The id of the school that a team names. One that is new waits for an operator's approval. */
export const chooseSchool = async (tx: Transaction, answer: SchoolAnswer): Promise<string> => {
  if (answer.isUnlisted) {
    const { name, city, state } = answer;
    const id = describedSchoolId(answer);
    await tx.school.createMany({
      data: { id, name, city, state, status: 'proposed' },
      skipDuplicates: true,
    });
    return id;
  }
  const school = await tx.school.findUnique({ where: { id: answer.id ?? '' } });
  if (!school) throw AppError.inField('team.school.name', PICK_A_SCHOOL_MESSAGE);
  return school.id;
};
