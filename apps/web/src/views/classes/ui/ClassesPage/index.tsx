'use client';

import { useQuery } from '@tanstack/react-query';
import { useQueryStates } from 'nuqs';

import { type ClassCounts, type YearSpan, sumOf } from '@alumni/domain/roster';
import { EmptyState, Skeleton } from '@alumni/ui';

import { rosterClassesQuery, spanOf, yearSpanParsers } from '@/entities/roster';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';
import { IsThisYouCard } from '@/widgets/roster-claims';

import { ClassLists } from '../ClassLists';
import { SpanPicker } from '../SpanPicker';

const SpanHeading = ({
  span: { from, to },
  classes,
}: {
  span: YearSpan;
  classes: ClassCounts[];
}) => {
  const within = classes.filter(({ year }) => year !== null && year >= from && year <= to);
  const living = sumOf(within, 'living');
  return (
    <div role="status" className="flex flex-wrap items-baseline gap-x-4">
      <h2 className="text-2xl font-bold">
        {from === to ? `Class of ${from}` : `Classes of ${from} to ${to}`}
      </h2>
      {living > 0 && (
        <p className="text-base text-subtle">
          {sumOf(within, 'joined')} of {living} on the roster have joined
        </p>
      )}
    </div>
  );
};

const Classes = () => {
  const { team, me } = useWorkspace();
  const [asked, setAsked] = useQueryStates(yearSpanParsers, { history: 'push' });
  return (
    <Loaded
      query={useQuery(rosterClassesQuery(team.id))}
      errorTitle="Error Loading Classes"
      skeleton={<Skeleton className="h-96" />}
    >
      {({ items: classes }) => {
        const years = classes.flatMap(({ year }) => year ?? []);
        const span = spanOf(asked, me.classYear ?? years[0] ?? null);
        if (!span)
          return <EmptyState>Classes appear here once the roster has class years.</EmptyState>;
        return (
          <div className="space-y-4">
            <IsThisYouCard />
            <SpanPicker span={span} years={years} onChange={setAsked} />
            <SpanHeading span={span} classes={classes} />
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
