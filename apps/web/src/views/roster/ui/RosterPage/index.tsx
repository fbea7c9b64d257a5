'use client';

import { useState } from 'react';

import { Info, Plus, Upload } from 'lucide-react';
import { useQueryStates } from 'nuqs';

import { can } from '@alumni/domain/permissions';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { countOf } from '@alumni/domain/text';
import { Button, EmptyState, IconButton, SearchInput, Select } from '@alumni/ui';

import { rosterFilterParsers, sortChoices, toRosterFilter } from '@/entities/roster';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded, ShowMore } from '@/shared/ui';
import { InvitePeopleDialog } from '@/widgets/invitations';
import {
  AddRecordDialog,
  BulkActions,
  SearchNotes,
  SelectAll,
  useRosterList,
  useSelection,
} from '@/widgets/roster-records';

import { NoticeDialog } from '../NoticeDialog';
import { RecordGrid, RecordGridSkeleton } from '../RecordGrid';
import { ImportDialog } from '../lazy-dialogs';

const SORTS = [
  { value: 'newest', label: 'Year ↓' },
  { value: 'oldest', label: 'Year ↑' },
] as const;

const emptyText = (isSearch: boolean, isAdmin: boolean) => {
  if (isSearch) return ['No matching historical members', 'Try adjusting your search terms'];
  return [
    'No historical members yet',
    isAdmin
      ? 'Upload a CSV file to add historical team members'
      : 'Historical members will appear here once uploaded',
  ];
};

const Roster = () => {
  const { me } = useWorkspace();
  const isAdmin = can(me, 'roster.manage');
  const [filter, setFilter] = useQueryStates(rosterFilterParsers);
  const [dialog, setDialog] = useState<'notice' | 'add' | 'import' | 'invite' | null>(null);

  const list = useRosterList(toRosterFilter(filter), filter.sort);
  const { query, records, total, rosterSize, isBehind } = list;
  const selection = useSelection(list);
  const [emptyTitle, emptyHint] = emptyText(list.filter.q.trim() !== '', isAdmin);

  const actions = (
    <>
      <IconButton label="About these records" size="md" onClick={() => setDialog('notice')}>
        <Info />
      </IconButton>
      {isAdmin && (
        <>
          <Button variant="outline" onClick={() => setDialog('add')}>
            <Plus aria-hidden /> Manual Add
          </Button>
          <Button className="hidden wide:inline-flex" onClick={() => setDialog('import')}>
            <Upload aria-hidden /> Import CSV
          </Button>
        </>
      )}
    </>
  );

  return (
    <>
      <TeamPageTop title="Historical Roster" actions={actions} />
      <div className="flex gap-2">
        <SearchInput
          className="flex-1"
          label="Search the roster"
          placeholder={
            rosterSize === undefined ? 'Search' : `Search amongst ${countOf(rosterSize, 'record')}`
          }
          value={filter.q}
          maxLength={SEARCH_MAX_LENGTH}
          onChange={(typed) => setFilter({ q: typed })}
        />
        <Select
          aria-label="Sort by class year"
          className="w-36"
          {...sortChoices(SORTS, filter)}
          onChange={(sort) => setFilter({ sort })}
        />
      </div>

      <div className="my-3 flex min-h-9 flex-wrap items-center justify-between gap-x-4 gap-y-2">
        <p role="status" className="label-mono text-subtle">
          {query.data && countOf(total, 'record')}
        </p>
        {isAdmin ? (
          total > 0 && <SelectAll selection={selection} />
        ) : (
          <p className="flex items-center gap-2 font-medium text-joined">
            <span role="img" aria-label="Green border" className="size-4 border-2 border-joined" />=
            Joined
          </p>
        )}
      </div>

      <SearchNotes list={list} onSearch={(q) => void setFilter({ q })} />
      <div aria-busy={isBehind} className="says-when-busy">
        <Loaded query={query} errorTitle="Error Loading Roster" skeleton={<RecordGridSkeleton />}>
          {() =>
            total === 0 ? (
              <EmptyState action={<p className="text-subtle">{emptyHint}</p>}>
                {emptyTitle}
              </EmptyState>
            ) : (
              <>
                <RecordGrid records={records} selection={isAdmin ? selection : undefined} />
                <ShowMore query={query} />
              </>
            )
          }
        </Loaded>
      </div>

      {isAdmin && <BulkActions selection={selection} />}

      {dialog === 'notice' && <NoticeDialog onClose={() => setDialog(null)} />}
      {dialog === 'add' && <AddRecordDialog onClose={() => setDialog(null)} />}
      {dialog === 'import' && (
        <ImportDialog
          onImported={selection.clear}
          onInvite={() => setDialog('invite')}
          onClose={() => setDialog(null)}
        />
      )}
      {dialog === 'invite' && <InvitePeopleDialog onClose={() => setDialog(null)} />}
    </>
  );
};

/** The switch can be turned off while the page is open. */
export const RosterPage = () =>
  useWorkspace().team.historicalView ? (
    <Roster />
  ) : (
    <>
      <TeamPageTop title="Historical Roster" />
      <EmptyState>The historical roster is switched off for this team.</EmptyState>
    </>
  );
