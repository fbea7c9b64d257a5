import { ChevronRight } from 'lucide-react';

import type { WaitlistStage } from '@alumni/domain/operator';

import { STAGE_LABELS } from '../../model/stage-labels';

const STAGES = ['waiting', 'invited', 'created'] as const;

export const StageCounts = ({ counts }: { counts?: Record<WaitlistStage, number> }) => (
  <ol
    aria-label="From waiting to team created"
    className="mb-6 grid grid-cols-3 divide-x-2 frame shadow-hard"
  >
    {STAGES.map((stage, index) => (
      <li key={stage} className="relative flex flex-col items-center gap-2 px-2 py-5 text-center">
        {index > 0 && (
          <ChevronRight
            aria-hidden
            className="absolute top-1/2 -left-px size-5 -translate-1/2 bg-ink text-page"
          />
        )}
        <span className="font-scoreboard text-xl sm:text-2xl">
          {counts?.[stage].toLocaleString('en-US') ?? '-'}
        </span>{' '}
        <span className="label-mono text-subtle">{STAGE_LABELS[stage]}</span>
      </li>
    ))}
  </ol>
);
