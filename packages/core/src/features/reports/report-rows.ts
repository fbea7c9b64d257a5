import type { Prisma } from '@alumni/db';
import { AppError } from '@alumni/domain/errors';
import { fullName } from '@alumni/domain/members';
import type { Report } from '@alumni/domain/reports';

import { newestFirst, rowsOlderThan } from '../../platform/paging';
import { type Transaction, db } from '../../platform/runtime';

const PAGE_SIZE = 20;
const NAME = { select: { firstName: true, lastName: true } } as const;

/** Nobody reads or settles a report about themselves, whatever they have become since. */
export const forAdmin = (teamId: string, userId: string) =>
  ({ teamId, forOperator: false, subjectId: { not: userId } }) satisfies Prisma.ReportWhereInput;

export const forOperator = (userId: string) =>
  ({ forOperator: true, subjectId: { not: userId } }) satisfies Prisma.ReportWhereInput;

export const pageOfReports = async (
  where: Prisma.ReportWhereInput,
  cursor: [string, string] | null,
) => {
  const rows = await db().report.findMany({
    where: { ...where, ...rowsOlderThan(cursor) },
    include: { team: { select: { title: true } }, reporter: NAME, subject: NAME },
    orderBy: [{ createdAt: 'desc' }, { id: 'desc' }],
    take: PAGE_SIZE + 1,
  });
  const reports = rows.map((row): Report => ({
    id: row.id,
    teamTitle: row.team.title,
    reporter: fullName(row.reporter),
    subject: fullName(row.subject),
    reason: row.reason,
    messages: row.messages as Report['messages'],
    createdAt: row.createdAt.toISOString(),
  }));
  return newestFirst.pageOf(reports, PAGE_SIZE, ({ createdAt, id }) => [createdAt, id]);
};

/** The copied messages have served their purpose by then, and are erased. */
export const settle = async (tx: Transaction, where: Prisma.ReportWhereInput) => {
  const { count } = await tx.report.updateMany({
    where,
    data: { settledAt: new Date(), messages: [] },
  });
  if (count === 0) throw new AppError('not_found', 'That report no longer exists.');
};
