import type { ReactNode } from 'react';

import type { Report } from '@alumni/domain/reports';
import { Button } from '@alumni/ui';

import { ConfirmedAction, LocalTime } from '@/shared/ui';
import type { Write } from '@/shared/writes';

interface ReportCardProps {
  report: Report;
  settle: Write<{ reportId: string }>;
  /** More buttons. */
  children?: ReactNode;
}

export const ReportCard = ({ report, settle, children }: ReportCardProps) => (
  <div className="space-y-3 p-5 wrap-anywhere">
    <p>
      <strong>{report.reporter}</strong> reported <strong>{report.subject}</strong>
      <span className="block text-subtle">
        {report.teamTitle} · <LocalTime value={report.createdAt} />
      </span>
    </p>
    <p className="text-base whitespace-pre-wrap">{report.reason}</p>
    {report.messages.map(({ content, createdAt }, index) => (
      <blockquote key={index} className="border bg-muted px-3 py-2 whitespace-pre-wrap">
        {content}
        <span className="block font-mono text-xs text-subtle">
          <LocalTime value={createdAt} withTime />
        </span>
      </blockquote>
    ))}
    <div className="flex flex-wrap gap-2">
      {children}
      <ConfirmedAction
        title="Settle Report"
        description={`The report about ${report.subject} leaves this list, and its copies of their messages are erased.`}
        confirmLabel="Settle"
        write={settle}
        input={{ reportId: report.id }}
      >
        {(ask) => (
          <Button variant="outline" size="sm" onClick={ask}>
            Mark as Settled
          </Button>
        )}
      </ConfirmedAction>
    </div>
  </div>
);
