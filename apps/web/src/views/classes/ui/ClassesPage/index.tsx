'use client';

import { useQuery } from '@tanstack/react-query';
import { useQueryStates } from 'nuqs';

import type { YearSpan } from '@alumni/domain/roster';
import { EmptyState, Skeleton } from '@alumni/ui';

import { rosterClassesQuery, spanOf, yearSpanParsers } from '@/entities/roster';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';
import { IsThisYouCard } from '@/widgets/roster-claims';

import { ClassLists } from '../ClassLists';
import { SpanPicker } from '../SpanPicker';

const titleOf = ({ from, to }: YearSpan) =>
  from === to ? `Class of ${from}` : `Classes of ${from} to ${to}`;

const Classes = () => {
  const { team, me } = useWorkspace();
  const [asked, setAsked] = useQueryStates(yearSpanParsers, { history: 'push' });
  return (
    <Loaded
      query={useQuery(rosterClassesQuery(team.id))}
      errorTitle="Error Loading Classes"
      skeleton={<Skeleton className="h-96" />}
    >
      {({ years }) => {
        const span = spanOf(asked, me.classYear ?? years[0] ?? null);
        if (!span)
          return <EmptyState>Classes appear here once the roster has class years.</EmptyState>;
        return (
          <div className="space-y-4">
            <IsThisYouCard />
            <SpanPicker span={span} years={years} onChange={setAsked} />
            <h2 aria-live="polite" className="text-2xl font-bold">
              {titleOf(span)}
            </h2>
            <ClassLists span={span} />
          </div>
        );
      }}
    </Loaded>
  );
};

/** The switch can be turned off while the page is open. */
export const ClassesPage = () => (
  <>
    <TeamPageTop title="Classes" />
    {useWorkspace().team.historicalView ? (
      <Classes />
    ) : (
      <EmptyState>The historical roster is switched off for this team.</EmptyState>
    )}
  </>
);
