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
  run: ({ account, input }) =>
    pageOfReports({ ...forOperator(account.id), settledAt: null }, input.cursor),
});

export const settleOperatorReport = defineWrite({
  name: 'settle-operator-report',
  access: 'operator',
  input: reportInput,
  run: ({ tx, account, input }) => settle(tx, { ...forOperator(account.id), id: input.reportId }),
});
