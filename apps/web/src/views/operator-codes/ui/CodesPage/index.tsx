'use client';

import { useState } from 'react';

import { Plus } from 'lucide-react';

import { Button, PageTop } from '@alumni/ui';

import { codesQuery, useConsoleList } from '@/entities/operator';
import { ConsoleList } from '@/widgets/console-list';

import { CodesTable } from '../CodesTable';
import { NewCodeDialog } from '../NewCodeDialog';
import { StandingCode } from '../StandingCode';

export const CodesPage = () => {
  const list = useConsoleList(codesQuery);
  const [isCreating, setIsCreating] = useState(false);

  return (
    <>
      <PageTop
        trail={['Operator', 'Early access']}
        title="Codes"
        actions={
          <Button onClick={() => setIsCreating(true)}>
            <Plus aria-hidden /> New Code
          </Button>
        }
      />
      {list.query.data && <StandingCode {...list.query.data.standing} />}
      <ConsoleList
        list={list}
        searchLabel="Search by code, label, email or team"
        statuses={{ live: 'Live', ended: 'No longer works' }}
        errorTitle="Error Loading Codes"
        empty="No codes yet. Make one here, or send one from the waitlist."
      >
        {({ items }) => <CodesTable codes={items} />}
      </ConsoleList>
      {isCreating && <NewCodeDialog onClose={() => setIsCreating(false)} />}
    </>
  );
};
