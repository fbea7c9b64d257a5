'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Flag } from 'lucide-react';

import type { Report } from '@alumni/domain/reports';
import { FramedSection } from '@alumni/ui';

import { ReportCard, teamReportsQuery, useSettleReport } from '@/entities/reports';
import { useWorkspace } from '@/entities/workspace';
import { Loaded, Rows, ShowMore } from '@/shared/ui';

const ReportRow = ({ report }: { report: Report }) => (
  <li>
    <ReportCard report={report} settle={useSettleReport()} />
  </li>
);

/** For admins. It takes no room while there are none. */
export const TeamReports = () => {
  const query = useInfiniteQuery(teamReportsQuery(useWorkspace().team.id));
  const reports = query.data?.pages.flatMap(({ items }) => items) ?? [];
  return (
    <Loaded query={query} errorTitle="Error Loading Reports" skeleton={null}>
      {() =>
        reports.length > 0 && (
          <div>
            <FramedSection title="Reports" icon={<Flag aria-hidden />}>
              <Rows>
                {reports.map((report) => (
                  <ReportRow key={report.id} report={report} />
                ))}
              </Rows>
            </FramedSection>
            <ShowMore query={query} />
          </div>
        )
      }
    </Loaded>
  );
};
