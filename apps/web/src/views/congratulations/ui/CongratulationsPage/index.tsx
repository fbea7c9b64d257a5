'use client';

import { useRouter } from 'next/navigation';
import { useEffect, useState } from 'react';

import { MessagesSquare, UserPlus } from 'lucide-react';

import { lookOf } from '@alumni/domain/teams';
import type { Workspace } from '@alumni/domain/workspace';
import { Button, FocusCard, IconTile } from '@alumni/ui';

import { TeamBanner } from '@/entities/teams';
import { paths } from '@/shared/routes';

const READING_TIME_MS = 3000;

interface CongratulationsPageProps {
  firstName: string;
  team?: Workspace['team'];
}

export const CongratulationsPage = ({ firstName, team }: CongratulationsPageProps) => {
  const router = useRouter();
  const [step, setStep] = useState(1);
  const [readStep, setReadStep] = useState(0);
  useEffect(() => {
    const timer = setTimeout(() => setReadStep(step), READING_TIME_MS);
    return () => clearTimeout(timer);
  }, [step]);

  const { title, description, Icon, advice, label, onward } =
    step === 1
      ? {
          title: `Congratulations, ${firstName}!`,
          description: team ? `You are now part of ${team.title}.` : 'You are all set.',
          Icon: UserPlus,
          advice:
            'Anyone on the team can invite others. Think of a teammate who is missing, and press Invite at the top of any team page.',
          label: 'Next',
          onward: () => setStep(2),
        }
      : {
          title: "Don't Be a Stranger",
          description: 'Everyone here wore the same colors.',
          Icon: MessagesSquare,
          advice:
            'Look up your class in the Directory, see who lives near you on the map, and send someone a hello.',
          label: "Let's Go",
          onward: () => router.replace(team ? paths.team(team.id) : '/teams'),
        };
  const isWaiting = readStep < step;

  return (
    <div aria-live="polite" className="mx-auto max-w-md sm:mt-10">
      {team && <TeamBanner src={null} look={lookOf(team)} className="border-2 border-b-0" />}
      <FocusCard title={title} description={description}>
        <div className="flex gap-4">
          <IconTile>
            <Icon />
          </IconTile>
          <p className="text-base">{advice}</p>
        </div>
        <div className="mt-6 flex items-center justify-between gap-4">
          <p className="label-mono text-subtle">Step {step} of 2</p>
          {/* Not `disabled`, which would drop the keyboard's focus between the steps. */}
          <Button
            size="lg"
            aria-disabled={isWaiting}
            className="min-w-32 aria-disabled:pointer-events-none aria-disabled:opacity-45"
            onClick={isWaiting ? undefined : onward}
          >
            {label}
          </Button>
        </div>
      </FocusCard>
    </div>
  );
};
