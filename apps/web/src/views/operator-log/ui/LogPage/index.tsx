'use client';

import { LOG_LABELS, type LogRow, MOVE_STEP_LABELS } from '@alumni/domain/operator';
import { PageTop } from '@alumni/ui';

import { operatorLogQuery, useConsoleList } from '@/entities/operator';
import { LocalTime } from '@/shared/ui';
import { type ConsoleColumn, ConsoleList, ConsoleTable } from '@/widgets/console-list';

const LABELS: Record<string, string> = { ...LOG_LABELS, ...MOVE_STEP_LABELS };

const COLUMNS: ConsoleColumn<LogRow>[] = [
  {
    header: 'What',
    className: 'wrap-anywhere',
    cell: ({ action, detail }) => (
      <>
        <p className="font-bold">{LABELS[action] ?? action}</p>
        <p className="whitespace-pre-line text-subtle">{detail}</p>
      </>
    ),
  },
  {
    header: 'About',
    className: 'wrap-anywhere',
    cell: ({ team, account }) => [team, account].filter(Boolean).join(' · '),
  },
  {
    header: 'Operator',
    className: 'wrap-anywhere',
    cell: ({ action, operator }) =>
      operator ?? (action in MOVE_STEP_LABELS ? null : 'Former operator'),
  },
  { header: 'When', cell: ({ at }) => <LocalTime value={at} withTime /> },
];

export const LogPage = () => (
  <>
    <PageTop trail={['Operator', 'What operators did']} title="Log" />
    <ConsoleList
      list={useConsoleList(operatorLogQuery)}
      searchLabel="Search by address, team or reason"
      errorTitle="Error Loading the Log"
      empty="What operators change or look up will be listed here."
    >
      {({ items }) => <ConsoleTable label="Log" rows={items} columns={COLUMNS} />}
    </ConsoleList>
  </>
);
