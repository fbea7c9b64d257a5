'use client';

import { Check, Trophy } from 'lucide-react';

import type { Achievements } from '@alumni/domain/achievements';
import { Button, Card, ProgressBar, cn } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

const TASKS = [
  {
    key: 'hasPhoto',
    title: 'Upload a profile photo',
    why: 'Old teammates know a face before a name.',
    action: 'Add a Photo',
    section: 'edit-profile',
    query: { field: 'photoId' },
  },
  {
    key: 'hasInterests',
    title: 'Add your interests',
    why: 'They decide who sees you in Top Picks. Coaches get this one for free.',
    action: 'Add Interests',
    section: 'edit-profile',
    query: { field: 'interests' },
  },
  {
    key: 'hasMessaged',
    title: 'Message a teammate',
    why: 'One hello is how a network starts.',
    action: 'Find a Teammate',
    section: 'directory',
    query: {},
  },
] as const;

export const TaskChecklist = ({ achievements }: { achievements: Achievements }) => {
  const teamId = useWorkspace().team.id;
  const done = TASKS.filter(({ key }) => achievements[key]).length;
  const isComplete = done === TASKS.length;

  return (
    <Card shadow={isComplete}>
      <div className={cn('space-y-3 border-b-2 p-5', isComplete && 'inverse')}>
        <div className="flex items-baseline justify-between gap-3">
          <h2 className="text-xl font-bold">{done} of 3 completed</h2>
          <span className="font-mono text-base font-bold">
            {Math.round((done / TASKS.length) * 100)}%
          </span>
        </div>
        <ProgressBar label="Tasks completed" value={done} max={TASKS.length} />
        {isComplete && (
          <p className="flex items-center gap-2 text-base font-bold">
            <Trophy aria-hidden className="size-5" /> Your team thanks you!
          </p>
        )}
      </div>
      <ul className="divide-y *:border-ink/15">
        {TASKS.map(({ key, title, why, action, section, query }) => (
          <li key={key} className="flex flex-wrap items-center gap-4 p-5">
            <span
              className={cn(
                'grid size-8 shrink-0 place-items-center border-2',
                achievements[key] && 'bg-ink text-page',
              )}
            >
              {achievements[key] && <Check aria-hidden className="size-5" />}
              <span className="sr-only">{achievements[key] ? 'Done' : 'To do'}</span>
            </span>
            <div className="flex-1 basis-48">
              <h3 className="text-base font-bold">{title}</h3>
              <p className="text-subtle">{why}</p>
            </div>
            {!achievements[key] && (
              <Button asChild variant="outline">
                <Link href={paths.team(teamId, section, query)}>{action}</Link>
              </Button>
            )}
          </li>
        ))}
      </ul>
    </Card>
  );
};
