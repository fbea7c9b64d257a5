'use client';

import { ExternalLink, MessageSquare, Pencil } from 'lucide-react';

import { type JobPost, WORK_TYPE_LABELS } from '@alumni/domain/jobs';
import { canManagePost } from '@alumni/domain/permissions';
import { Badge, Button, IconButton, ReadMore } from '@alumni/ui';

import { useDeleteJob } from '@/entities/jobs';
import { PostCard } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { LinkedText } from '@/shared/linked-text';
import { DeleteButton, LocalTime } from '@/shared/ui';

interface JobPostCardProps {
  job: JobPost;
  onEdit: () => void;
  onMessage: () => void;
}

export const JobPostCard = ({ job, onEdit, onMessage }: JobPostCardProps) => {
  const { me } = useWorkspace();
  const remove = useDeleteJob();

  const actions = (
    <>
      {job.author.id === me.id ? (
        <IconButton label={`Edit ${job.title}`} onClick={onEdit}>
          <Pencil />
        </IconButton>
      ) : (
        <Button variant="outline" size="sm" onClick={onMessage}>
          <MessageSquare aria-hidden /> Message {job.author.firstName}
        </Button>
      )}
      {canManagePost(me, job.author.id) && (
        <DeleteButton
          label={`Delete ${job.title}`}
          title="Delete Job"
          description={`"${job.title}" will be taken off the board.`}
          write={remove}
          input={{ jobId: job.id }}
        />
      )}
    </>
  );

  return (
    <PostCard author={job.author} detail={<LocalTime value={job.createdAt} />} actions={actions}>
      <Badge>{WORK_TYPE_LABELS[job.workType]}</Badge>
      <div>
        <h2 className="text-xl font-bold">{job.title}</h2>
        <p className="font-medium">{[job.companyName, job.location].filter(Boolean).join(' · ')}</p>
      </div>
      <ReadMore text={job.description}>
        <LinkedText text={job.description} />
      </ReadMore>
      {job.externalUrl && (
        <a
          href={job.externalUrl}
          target="_blank"
          rel="noreferrer"
          className="inline-flex min-h-6 items-center gap-1.5 text-link"
        >
          See it at {new URL(job.externalUrl).hostname}{' '}
          <ExternalLink aria-hidden className="size-4 shrink-0" />
        </a>
      )}
    </PostCard>
  );
};
