'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Plus } from 'lucide-react';

import type { JobPost } from '@alumni/domain/jobs';
import type { MemberSummary } from '@alumni/domain/members';
import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { jobPostsQuery } from '@/entities/jobs';
import { TeamPageTop, useWorkspace } from '@/entities/workspace';
import { LoadingBar, dynamic } from '@/shared/navigation';
import { PagedList } from '@/shared/ui';
import { ChatDialog } from '@/widgets/chat';
import { JobPostCard } from '@/widgets/jobs';

const JobPostFormDialog = dynamic(
  () => import('@/widgets/jobs').then((module) => module.JobPostFormDialog),
  { ssr: false, loading: LoadingBar },
);

export const JobBoardPage = () => {
  const [form, setForm] = useState<{ job?: JobPost } | null>(null);
  const [poster, setPoster] = useState<MemberSummary | null>(null);
  const query = useInfiniteQuery(jobPostsQuery(useWorkspace().team.id));
  const edited = query.data?.pages
    .flatMap(({ items }) => items)
    .find(({ id }) => id === form?.job?.id);
  if (edited && edited !== form?.job) setForm({ job: edited });

  return (
    <>
      <TeamPageTop
        title="Job Board"
        actions={
          <Button onClick={() => setForm({})}>
            <Plus aria-hidden /> Post a Job
          </Button>
        }
      />
      <PagedList
        query={query}
        errorTitle="Error Loading Jobs"
        skeleton={<Skeleton className="h-64" />}
        empty={<EmptyState>No jobs posted right now. Share one if you got one!</EmptyState>}
        keyOf={({ id }) => id}
        className="grid gap-4 md:grid-cols-2"
      >
        {(job) => (
          <JobPostCard
            job={job}
            onEdit={() => setForm({ job })}
            onMessage={() => setPoster(job.author)}
          />
        )}
      </PagedList>
      {form && <JobPostFormDialog job={form.job} onClose={() => setForm(null)} />}
      {poster && <ChatDialog partner={poster} onClose={() => setPoster(null)} />}
    </>
  );
};
