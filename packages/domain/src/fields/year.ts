import * as z from 'zod';

import { EARLIEST_CLASS_YEAR, latestClassYear, parseClassYear } from '../years';
import { cleanLine } from './text';

const classYear = ({ isStudent }: { isStudent: boolean }) =>
  z
    .union([z.string().max(40), z.number()], 'Class year must be a year')
    .nullish()
    .transform((value, context) => {
      const typed = cleanLine(String(value ?? ''));
      const year = parseClassYear(typed);
      const latest = latestClassYear();
      if (typed && year === null)
        context.addIssue(`Class year must be from ${EARLIEST_CLASS_YEAR} to ${latest}`);
      else if (isStudent && year !== null && year < 2000 && !typed.includes(String(year)))
        context.addIssue(`That reads as ${year}. A student's class year can be up to ${latest}`);
      return year;
    });

/** Takes 1998, '98 or 98. Blank, null and absent all become null. */
export const optionalClassYear = classYear({ isStudent: false });

/** Refuses two digits that would put a student in the last century. */
export const optionalStudentClassYear = classYear({ isStudent: true });

export const requiredClassYear = optionalClassYear.pipe(z.number('Class year is required'));
