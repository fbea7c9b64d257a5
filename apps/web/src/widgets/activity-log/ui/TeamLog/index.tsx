'use client';

import { useInfiniteQuery } from '@tanstack/react-query';

import { type LogEntry, type LogTopic, describeLogEntry } from '@alumni/domain/activity-log';
import { ChoiceGroup, EmptyState, Skeleton } from '@alumni/ui';

import { logQuery } from '@/entities/activity-log';
import { useWorkspace } from '@/entities/workspace';
import { LocalTime, PagedList } from '@/shared/ui';

const TOPICS = [
  { value: 'all', label: 'All' },
  { value: 'members', label: 'Members' },
  { value: 'roles', label: 'Roles' },
  { value: 'invitations', label: 'Invites' },
] as const;

const LogRow = ({ entry }: { entry: LogEntry }) => (
  <div className="flex items-baseline justify-between gap-x-6 gap-y-0.5 px-5 py-2.5 max-sm:flex-col">
    <p className="min-w-0 wrap-anywhere">
      {describeLogEntry(entry).map(({ text, isName }, index) =>
        isName ? <strong key={index}>{text}</strong> : text,
      )}
    </p>
    <span className="shrink-0 font-mono text-xs text-subtle">
      <LocalTime value={entry.createdAt} withTime />
    </span>
  </div>
);

interface TeamLogProps {
  topic: LogTopic | null;
  onTopicChange: (topic: LogTopic | null) => void;
}

export const TeamLog = ({ topic, onTopicChange }: TeamLogProps) => {
  const log = useInfiniteQuery(logQuery(useWorkspace().team.id, topic));

  return (
    <>
      <ChoiceGroup
        legend="Show"
        className="mb-4 max-w-md"
        options={TOPICS}
        value={topic ?? 'all'}
        onChange={(value) => onTopicChange(value === 'all' ? null : value)}
      />
      <PagedList
        query={log}
        label="Activity"
        errorTitle="Error Loading Activity"
        empty={<EmptyState>Nothing to show yet.</EmptyState>}
        className="divide-y divide-ink/15 frame shadow-hard"
        skeleton={<Skeleton className="m-4 h-10" />}
        keyOf={({ id }) => id}
      >
        {(entry) => <LogRow entry={entry} />}
      </PagedList>
    </>
  );
};
