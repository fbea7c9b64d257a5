'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { Plus, Upload } from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import type { ImportOutcome } from '@alumni/domain/roster-import';
import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { CoverageSummary, coverageQuery } from '@/entities/roster';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';
import { Loaded } from '@/shared/ui';
import {
  InvitePeopleButton,
  InvitePeopleDialog,
  RemindButton,
  SuggestedAddresses,
} from '@/widgets/invitations';
import { AddRecordDialog } from '@/widgets/roster-records';

import { useTableFilter } from '../../model/useTableFilter';
import { ClassTable } from '../ClassTable';
import { RecordList } from '../RecordList';

const ImportDialog = dynamic(() =>
  import('@/widgets/roster-import').then((module) => module.ImportDialog),
);
const SwitchOffer = dynamic(
  () => import('@/widgets/roster-import').then((module) => module.SwitchOffer),
  { ssr: false },
);

const PUSH = { history: 'push' } as const;

const Roster = () => {
  const coverage = useQuery(coverageQuery(useWorkspace().team.id));
  const [{ view }, setFilter] = useTableFilter();
  const [dialog, setDialog] = useState<'add' | 'import' | 'invite' | null>(null);
  const close = () => setDialog(null);
  // Going straight on to inviting is no answer to the first import's offer, so the page keeps it.
  const [offer, setOffer] = useState<ImportOutcome['switchOffer']>(null);
  const goOnToInviting = ({ switchOffer }: ImportOutcome) => {
    setOffer(switchOffer);
    setDialog('invite');
  };
  const isByClass = view === 'classes';

  const actions = (
    <>
      <Button variant="outline" onClick={() => setDialog('add')}>
        <Plus aria-hidden /> Add
      </Button>
      <Button variant="outline" onClick={() => setDialog('import')}>
        <Upload aria-hidden /> Import
      </Button>
      <InvitePeopleButton />
      <RemindButton />
    </>
  );
  const switchView = (
    <Button
      size="sm"
      variant="outline"
      onClick={() => setFilter({ view: isByClass ? 'people' : 'classes' }, PUSH)}
    >
      {isByClass ? 'All Records' : 'By Class'}
    </Button>
  );
  const openClass = (year: number) =>
    setFilter(
      { view: 'people', from: year, to: year, q: null, show: null },
      { ...PUSH, scroll: true },
    );

  return (
    <>
      <TeamPageTop title="Manage Roster" actions={actions} />
      <Loaded
        query={coverage}
        errorTitle="Error Loading Roster"
        skeleton={<Skeleton className="h-120" />}
      >
        {({ items: classes }) =>
          classes.length === 0 ? (
            <EmptyState
              action={<Button onClick={() => setDialog('import')}>Bring Your Roster</Button>}
            >
              Start from whatever you have: a workbook, a CSV file or a list of letterwinners.
            </EmptyState>
          ) : (
            <div className="space-y-4">
              {offer && <SwitchOffer offer={offer} />}
              <CoverageSummary classes={classes} action={switchView} />
              <SuggestedAddresses />
              {isByClass ? (
                <ClassTable classes={classes} onOpen={openClass} />
              ) : (
                <RecordList classes={classes} />
              )}
            </div>
          )
        }
      </Loaded>
      {dialog === 'add' && <AddRecordDialog onClose={close} />}
      {dialog === 'import' && (
        <ImportDialog
          onImported={() => {
            setOffer(null);
            void setFilter(null);
          }}
          onInvite={goOnToInviting}
          onClose={close}
        />
      )}
      {dialog === 'invite' && <InvitePeopleDialog onClose={close} />}
    </>
  );
};

/** An admin can be demoted while the page is open. */
export const RosterTablePage = () =>
  can(useWorkspace().me, 'roster.manage') ? (
    <Roster />
  ) : (
    <>
      <TeamPageTop title="Manage Roster" />
      <EmptyState>Only the owner and admins keep the roster.</EmptyState>
    </>
  );
