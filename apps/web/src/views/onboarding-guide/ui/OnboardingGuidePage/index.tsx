import { ArrowLeft, Megaphone, Send, Target } from 'lucide-react';

import { GUIDE_GOAL, INVITING_STEPS, WAYS_TO_SPREAD } from '@alumni/domain/guide';
import { Badge, Button, FramedSection, PageTop } from '@alumni/ui';

import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { StepNumber } from '@/shared/ui';
import { DownloadGuideButton } from '@/widgets/guide';

export const OnboardingGuidePage = ({ team }: { team: { id: string; title: string } }) => (
  <div className="mx-auto max-w-3xl space-y-6">
    <PageTop
      trail={[team.title, 'Guide']}
      title="Team Onboarding Guide"
      actions={
        <>
          <Button asChild variant="outline">
            <Link href={paths.team(team.id)}>
              <ArrowLeft aria-hidden /> Back
            </Link>
          </Button>
          <DownloadGuideButton teamId={team.id} />
        </>
      }
    />
    <FramedSection title="Your main goal" icon={<Target />}>
      <p className="p-5 text-base">{GUIDE_GOAL}</p>
    </FramedSection>
    <FramedSection title="Start with your spreadsheet" icon={<Send />}>
      <div className="space-y-4 p-5">
        <ol className="list-decimal space-y-2 pl-6 text-base">
          {INVITING_STEPS.map((step) => (
            <li key={step}>{step}</li>
          ))}
        </ol>
        <Button asChild>
          <Link href={paths.team(team.id, 'roster')}>Open the Roster</Link>
        </Button>
      </div>
    </FramedSection>
    <FramedSection title="4 ways to spread the word" icon={<Megaphone />}>
      <ol className="divide-y *:border-ink/15">
        {WAYS_TO_SPREAD.map((way, index) => (
          <li key={way.title} className="flex gap-4 p-5">
            <StepNumber index={index} />
            <div className="space-y-1">
              <h3 className="flex flex-wrap items-center gap-3 text-lg font-bold">
                {way.title} {'badge' in way && <Badge>{way.badge}</Badge>}
              </h3>
              <p className="text-base text-subtle">{way.text}</p>
            </div>
          </li>
        ))}
      </ol>
    </FramedSection>
    <p className="text-subtle">
      The PDF has a message for each of these, filled in with your team&apos;s name, code and invite
      link.
    </p>
  </div>
);
