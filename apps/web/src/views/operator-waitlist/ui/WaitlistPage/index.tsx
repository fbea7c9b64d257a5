'use client';

import { Download } from 'lucide-react';

import { Button, PageTop } from '@alumni/ui';

import { useConsoleList, useWaitlistExport, waitlistQuery } from '@/entities/operator';
import { ConsoleList } from '@/widgets/console-list';

import { STAGE_LABELS } from '../../model/stage-labels';
import { StageCounts } from '../StageCounts';
import { WaitlistTable } from '../WaitlistTable';

export const WaitlistPage = () => {
  const list = useConsoleList(waitlistQuery);
  const { q, status } = list.filters;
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
      <StageCounts counts={list.query.data?.counts} />
      <ConsoleList
        list={list}
        searchLabel="Search by email or team"
        statuses={STAGE_LABELS}
        errorTitle="Error Loading Waitlist"
        empty="Nobody has joined the waitlist yet."
      >
        {({ items }) => <WaitlistTable entries={items} />}
      </ConsoleList>
    </>
  );
};
