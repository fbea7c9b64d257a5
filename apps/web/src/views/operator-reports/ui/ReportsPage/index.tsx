'use client';

import { useInfiniteQuery } from '@tanstack/react-query';

import type { Report } from '@alumni/domain/reports';
import { Button, Card, EmptyState, PageTop, Skeleton } from '@alumni/ui';

import { operatorReportsQuery, useSettleOperatorReport } from '@/entities/operator';
import { ReportCard } from '@/entities/reports';
import { Link } from '@/shared/navigation';
import { withQuery } from '@/shared/routes';
import { Loaded, Rows, ShowMore } from '@/shared/ui';

const ReportRow = ({ report }: { report: Report & { subjectEmail: string } }) => (
  <li>
    <ReportCard report={report} settle={useSettleOperatorReport()}>
      <Button asChild variant="outline" size="sm">
        <Link href={withQuery('/operator/accounts', { q: report.subjectEmail })}>
          Open the Admin&apos;s Account
        </Link>
      </Button>
    </ReportCard>
  </li>
);

export const ReportsPage = () => {
  const query = useInfiniteQuery(operatorReportsQuery());
  const reports = query.data?.pages.flatMap(({ items }) => items) ?? [];
  return (
    <>
      <PageTop trail={['Operator', 'About owners and admins']} title="Reports" />
      <Loaded
        query={query}
        errorTitle="Error Loading Reports"
        skeleton={<Skeleton className="h-96" />}
      >
        {() =>
          reports.length === 0 ? (
            <EmptyState>
              No reports are waiting. Those about a team&apos;s owner or admins arrive here.
            </EmptyState>
          ) : (
            <>
              <Card shadow>
                <Rows aria-label="Reports">
                  {reports.map((report) => (
                    <ReportRow key={report.id} report={report} />
                  ))}
                </Rows>
              </Card>
              <ShowMore query={query} />
            </>
          )
        }
      </Loaded>
    </>
  );
};
