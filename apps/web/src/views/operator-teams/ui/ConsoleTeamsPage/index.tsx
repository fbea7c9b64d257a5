'use client';

import { useState } from 'react';

import { ArrowUpDown, Mail, Pause, Play } from 'lucide-react';

import type { TeamRow } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';
import { Field, IconButton, Notice, PageTop, Select } from '@alumni/ui';

import { consoleTeamsQuery, useConsoleList } from '@/entities/operator';
import { LoadingBar, dynamic } from '@/shared/navigation';
import { ConsoleList, ConsoleTable, StageStrip, reverseSort } from '@/widgets/console-list';

import { TEAM_COLUMNS } from '../../model/team-columns';
import { PauseMailDialog, ResumeMailDialog } from '../MailPauseDialogs';

const WriteToOwnerDialog = dynamic(
  () => import('../WriteToOwnerDialog').then((module) => module.WriteToOwnerDialog),
  { loading: LoadingBar },
);

const SORT_OPTIONS = TEAM_COLUMNS.map(({ header, sort }) => ({ value: sort, label: header }));

/** A phone shows no headings to sort by. */
const PhoneSort = ({
  current,
  onChange,
}: {
  current: string;
  onChange: (sort: string) => void;
}) => (
  <div className="flex grow basis-40 items-end gap-2 md:hidden">
    <Field label="Sort by" className="min-w-0 grow">
      <Select
        options={SORT_OPTIONS}
        value={SORT_OPTIONS.some(({ value }) => value === current) ? current : reverseSort(current)}
        onChange={onChange}
      />
    </Field>
    <IconButton label="Reverse the order" onClick={() => onChange(reverseSort(current))}>
      <ArrowUpDown />
    </IconButton>
  </div>
);

export const ConsoleTeamsPage = () => {
  const list = useConsoleList(consoleTeamsQuery);
  const [open, setOpen] = useState<{ team: TeamRow; act: 'write' | 'pause' | 'resume' } | null>(
    null,
  );
  const close = () => setOpen(null);
  const { funnel, pausedTeams = 0, stalledTeams = 0 } = list.query.data ?? {};
  const sorting = { current: list.filters.sort || 'age', onChange: list.sortBy };

  return (
    <>
      <PageTop trail={['Operator', 'Counts only']} title="Teams" />
      <StageStrip
        label="From waiting to ten members"
        stages={[
          ['Waiting', funnel?.waiting],
          ['Code sent', funnel?.codeSent],
          ['Team created', funnel?.teamCreated],
          ['Roster in', funnel?.rosterIn],
          ['Ten members', funnel?.tenMembers],
        ]}
      />
      {stalledTeams + pausedTeams > 0 && (
        <Notice className="mb-6">
          <div className="flex flex-wrap gap-x-6 gap-y-2">
            {stalledTeams > 0 && (
              <button
                type="button"
                className="underline"
                onClick={() => list.showStatus('stalled')}
              >
                Show {countOf(stalledTeams, 'stalled team')}
              </button>
            )}
            {pausedTeams > 0 && (
              <button type="button" className="underline" onClick={() => list.showStatus('paused')}>
                Show {countOf(pausedTeams, 'team')} with mail paused
              </button>
            )}
          </div>
        </Notice>
      )}
      <ConsoleList
        list={list}
        searchLabel="Search by team, school or owner"
        statuses={{ stalled: 'Stalled', paused: 'Mail paused' }}
        controls={<PhoneSort {...sorting} />}
        errorTitle="Error Loading Teams"
        empty="No team has been created yet. Send someone a code."
      >
        {({ items }) => (
          <div className="md:[&_:is(td,th)]:px-2.5">
            <ConsoleTable
              label="Teams"
              rows={items}
              columns={TEAM_COLUMNS}
              sorting={sorting}
              actions={(team) => {
                const isPaused = team.mailPause !== null;
                return (
                  <>
                    <IconButton
                      label={`Write to the owner of ${team.title}`}
                      onClick={() => setOpen({ team, act: 'write' })}
                    >
                      <Mail />
                    </IconButton>
                    <IconButton
                      label={`${isPaused ? 'Resume' : 'Pause'} the bulk mail of ${team.title}`}
                      onClick={() => setOpen({ team, act: isPaused ? 'resume' : 'pause' })}
                    >
                      {isPaused ? <Play /> : <Pause />}
                    </IconButton>
                  </>
                );
              }}
            />
          </div>
        )}
      </ConsoleList>
      {open?.act === 'write' && <WriteToOwnerDialog team={open.team} onClose={close} />}
      {open?.act === 'pause' && <PauseMailDialog team={open.team} onClose={close} />}
      {open?.act === 'resume' && <ResumeMailDialog team={open.team} onClose={close} />}
    </>
  );
};
