'use client';

import { Download } from 'lucide-react';

import { Button, PageTop } from '@alumni/ui';

import { useConsoleList, useWaitlistExport, waitlistQuery } from '@/entities/operator';
import { ConsoleList, StageStrip } from '@/widgets/console-list';

import { STAGE_LABELS } from '../../model/stage-labels';
import { useTicks } from '../../model/useTicks';
import { WaitlistTable } from '../WaitlistTable';

export const WaitlistPage = () => {
  const list = useConsoleList(waitlistQuery);
  const { q, status } = list.filters;
  const ticks = useTicks(`${status} ${q}`);
  const counts = list.query.data?.counts;
  const exportCsv = useWaitlistExport();

  return (
    <>
      <PageTop
        trail={['Operator', 'Early access']}
        title="Waitlist"
        actions={
          <Button
            variant="outline"
            pending={exportCsv.isPending}
            onClick={() => exportCsv.mutate({ q, status } as typeof exportCsv.variables)}
          >
            <Download aria-hidden /> Export CSV
          </Button>
        }
      />
      <StageStrip
        label="From waiting to team created"
        stages={[
          [STAGE_LABELS.waiting, counts && counts.waiting + counts.undelivered],
          [STAGE_LABELS.invited, counts?.invited],
          [STAGE_LABELS.created, counts?.created],
        ]}
      />
      <ConsoleList
        list={list}
        searchLabel="Search by email or team"
        statuses={STAGE_LABELS}
        errorTitle="Error Loading Waitlist"
        empty="Nobody has joined the waitlist yet."
      >
        {({ items }) => <WaitlistTable entries={items} ticks={ticks} />}
      </ConsoleList>
    </>
  );
};
