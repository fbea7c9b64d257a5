'use client';

import { useRouter } from 'next/navigation';
import { useState, useTransition } from 'react';

import { Button, Checkbox, FocusCard } from '@alumni/ui';

import { useIsHydrated } from '@/shared/hooks';
import { paths } from '@/shared/routes';
import { StepNumber } from '@/shared/ui';
import { DownloadGuideButton } from '@/widgets/guide';

const NEXT_STEPS = [
  'Bring your roster: any spreadsheet of names will do.',
  'Invite everyone on it who has an address, with one press.',
  'Share the team link or its poster, and ask each person to pass it on.',
];

interface HandguidePageProps {
  firstName: string;
  team: { id: string; title: string } | null;
}

export const HandguidePage = ({ firstName, team }: HandguidePageProps) => {
  const router = useRouter();
  const [isReady, setIsReady] = useState(false);
  const [isLeaving, startLeaving] = useTransition();

  return (
    <FocusCard
      title={team ? `Well done, ${firstName}!` : `Hello, ${firstName}!`}
      description={
        <span className="text-base">
          {team ? (
            <>
              <strong className="text-ink">{team.title}</strong> has been created. Now it needs its
              people.
            </>
          ) : (
            'This is how a team brings its people in.'
          )}
        </span>
      }
      className="max-w-lg sm:mt-6"
    >
      <div className="space-y-5">
        <ol className="space-y-3 text-base">
          {NEXT_STEPS.map((text, index) => (
            <li key={text} className="flex items-start gap-3">
              <StepNumber index={index} />
              {text}
            </li>
          ))}
        </ol>
        {team && (
          <DownloadGuideButton teamId={team.id} variant="outline" size="lg" className="w-full" />
        )}
        <p className="text-subtle">
          The onboarding guide has messages ready to send. You can open it again at any time from
          the menu on your team dashboard.
        </p>
        <div className="space-y-3 border-t border-ink/15 pt-4">
          <Checkbox checked={isReady} disabled={!useIsHydrated()} onChange={setIsReady}>
            I&apos;m ready to invite my team
          </Checkbox>
          <Button
            size="lg"
            className="w-full"
            disabled={!isReady}
            pending={isLeaving}
            onClick={() =>
              startLeaving(() => router.replace(team ? paths.team(team.id) : '/teams'))
            }
          >
            Go to My Team
          </Button>
        </div>
      </div>
    </FocusCard>
  );
};
