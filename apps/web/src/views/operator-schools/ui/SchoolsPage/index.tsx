'use client';

import { useState } from 'react';

import type { AddedSchoolRow } from '@alumni/domain/operator';
import { Badge, Button, PageTop } from '@alumni/ui';

import { addedSchoolsQuery, useConsoleList } from '@/entities/operator';
import { LocalTime } from '@/shared/ui';
import { ConsoleList, ConsoleTable } from '@/widgets/console-list';

import { ApproveSchoolDialog } from '../ApproveSchoolDialog';
import { MergeSchoolDialog } from '../MergeSchoolDialog';

export const SchoolsPage = () => {
  const list = useConsoleList(addedSchoolsQuery);
  const [approving, setApproving] = useState<AddedSchoolRow | null>(null);
  const [merging, setMerging] = useState<AddedSchoolRow | null>(null);

  return (
    <>
      <PageTop trail={['Operator', 'Added by users']} title="Schools" />
      <ConsoleList
        list={list}
        searchLabel="Search by name, city or state"
        statuses={{ proposed: 'To review', approved: 'Approved' }}
        errorTitle="Error Loading Schools"
        empty="Nobody has had to add a school yet."
      >
        {({ items }) => (
          <ConsoleTable
            label="Schools that users added"
            rows={items}
            columns={[
              {
                header: 'School',
                className: 'min-w-56 wrap-anywhere',
                cell: ({ name, city, state }) => (
                  <>
                    <p className="font-bold">{name}</p>
                    <p className="text-subtle">
                      {city}, {state}
                    </p>
                  </>
                ),
              },
              {
                header: 'Status',
                className: 'whitespace-nowrap',
                cell: ({ isApproved }) =>
                  isApproved ? (
                    <Badge tone="subtle">Approved</Badge>
                  ) : (
                    <Badge variant="solid">To review</Badge>
                  ),
              },
              { header: 'Teams', cell: ({ teamCount }) => teamCount },
              { header: 'Added', cell: ({ addedAt }) => <LocalTime value={addedAt} /> },
            ]}
            actions={(school) => (
              <>
                <Button variant="outline" size="sm" onClick={() => setApproving(school)}>
                  {school.isApproved ? 'Correct' : 'Approve'}
                </Button>
                <Button variant="outline" size="sm" onClick={() => setMerging(school)}>
                  Merge
                </Button>
              </>
            )}
          />
        )}
      </ConsoleList>
      {approving && <ApproveSchoolDialog school={approving} onClose={() => setApproving(null)} />}
      {merging && <MergeSchoolDialog school={merging} onClose={() => setMerging(null)} />}
    </>
  );
};
