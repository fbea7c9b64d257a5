import * as z from 'zod';

import { recordId } from '@alumni/domain/fields';

import { defineRead, defineWrite } from '../../platform/operation';
import { newestFirst } from '../../platform/paging';
import { db } from '../../platform/runtime';
import { forAdmin, forOperator, pageOfReports, settle } from './report-rows';

const listInput = z.object({ cursor: newestFirst.field });
const reportInput = z.object({ reportId: recordId });

export const countOpenReports = (teamId: string, userId: string) =>
  db().report.count({ where: { ...forAdmin(teamId, userId), settledAt: null } });

export const listTeamReports = defineRead({
  access: 'members.manage',
  input: listInput,
  run: ({ teamId, account, input }) =>
    pageOfReports({ ...forAdmin(teamId, account.id), settledAt: null }, input.cursor),
});

export const settleTeamReport = defineWrite({
  name: 'settle-team-report',
  access: 'members.manage',
  input: reportInput,
  run: async ({ tx, changes, teamId, account, input }) => {
    await settle(tx, { ...forAdmin(teamId, account.id), id: input.reportId });
    changes.toTeam(teamId, 'admin');
  },
});

export const listOperatorReports = defineRead({
  access: 'operator',
  input: listInput,
  run: async ({ account, input }) => {
    const page = await pageOfReports({ ...forOperator(account.id), settledAt: null }, input.cursor);
    // The console finds an account only by its address.
    const subjects = await db().report.findMany({
      where: { id: { in: page.items.map(({ id }) => id) } },
      select: { id: true, subject: { select: { email: true } } },
    });
    const emails = new Map(subjects.map(({ id, subject }) => [id, subject.email]));
    const items = page.items.map((item) => ({ ...item, subjectEmail: emails.get(item.id) ?? '' }));
    return { ...page, items };
  },
});

export const settleOperatorReport = defineWrite({
  name: 'settle-operator-report',
  access: 'operator',
  input: reportInput,
  run: async ({ tx, account, noteInLog, input: { reportId: id } }) => {
    await settle(tx, { ...forOperator(account.id), id });
    const { teamId, subjectId } = await tx.report.findUniqueOrThrow({ where: { id } });
    noteInLog({ aboutTeamId: teamId, aboutUserId: subjectId });
  },
});
