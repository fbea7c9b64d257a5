'use client';

import { useState } from 'react';

import type { ClassCoverage, RosterRecord } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';
import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { sortInEffect, toRosterFilter } from '@/entities/roster';
import { Loaded, ShowMore } from '@/shared/ui';
import { InvitePeopleButton } from '@/widgets/invitations';
import {
  BulkActions,
  EditRecordDialog,
  SearchNotes,
  SelectAll,
  useRosterList,
  useSelection,
} from '@/widgets/roster-records';

import { HoldRow, useSteadyRows } from '../../model/useSteadyRows';
import { useTableFilter } from '../../model/useTableFilter';
import { RecordTable } from '../RecordTable';
import { RosterFilters } from '../RosterFilters';

export const RecordList = ({ classes }: { classes: ClassCoverage[] }) => {
  const [asked, setAsked] = useTableFilter();
  const list = useRosterList(toRosterFilter(asked), asked.sort);
  const selection = useSelection(list);
  const [edited, setEdited] = useState<RosterRecord | null>(null);
  const { query, total, isBehind } = list;
  const { rows, hold } = useSteadyRows(list, asked.sort);
  const isByClass = asked.sort !== 'name' && list.filter.q.trim() === '';

  return (
    <div>
      <RosterFilters years={classes.flatMap(({ year }) => year ?? [])} />
      <div className="my-2 flex min-h-9 items-center justify-between gap-4">
        {total > 0 && <SelectAll selection={selection} />}
        <p role="status" className="ml-auto label-mono text-subtle">
          {query.data && countOf(total, 'record')}
        </p>
      </div>
      <SearchNotes list={list} onSearch={(q) => void setAsked({ q })} />
      <div aria-busy={isBehind} className="says-when-busy">
        <Loaded
          query={query}
          errorTitle="Error Loading Roster"
          skeleton={<Skeleton className="h-96" />}
        >
          {() =>
            rows.length === 0 ? (
              <EmptyState
                action={
                  <Button variant="outline" onClick={() => setAsked(null)}>
                    Clear Filters
                  </Button>
                }
              >
                No record fits these filters.
              </EmptyState>
            ) : (
              <HoldRow value={hold}>
                <RecordTable
                  rows={rows}
                  classes={isByClass ? classes : null}
                  selection={selection}
                  sort={sortInEffect(asked)}
                  onSort={(sort) => setAsked({ sort })}
                  onEdit={setEdited}
                />
                <ShowMore query={query} />
              </HoldRow>
            )
          }
        </Loaded>
      </div>
      <BulkActions selection={selection}>
        <InvitePeopleButton size="sm" selection={selection.selection} disabled={isBehind}>
          Invite
        </InvitePeopleButton>
      </BulkActions>
      {edited && <EditRecordDialog record={edited} onClose={() => setEdited(null)} />}
    </div>
  );
};
