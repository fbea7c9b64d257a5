'use client';

import type { ReactNode } from 'react';

import { useQuery } from '@tanstack/react-query';
import { Check, ListChecks } from 'lucide-react';

import { Button, FramedSection } from '@alumni/ui';

import { checklistQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { useDismissal, useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Row, StepNumber } from '@/shared/ui';
import { InvitePeopleButton } from '@/widgets/invitations';
import { InviteButton } from '@/widgets/invites';

const StepLink = (link: { href: string; onClick?: () => void; children: string }) => (
  <Button asChild size="sm" variant="outline">
    <Link {...link} />
  </Button>
);

const Done = () => (
  <span
    role="img"
    aria-label="Done"
    className="grid size-7 shrink-0 place-items-center bg-joined text-page"
  >
    <Check className="size-4" strokeWidth={3} />
  </span>
);

/** For the admins of a new team. Once it is done or hidden, `children` take its place. */
export const TeamChecklist = ({ children }: { children: ReactNode }) => {
  const { team } = useWorkspace();
  const { data: progress } = useQuery(checklistQuery(team.id));
  // Only this browser knows either. Until it can be asked, the list shows, so the page does not jump.
  const isKnown = useIsHydrated();
  const hidden = useDismissal(`checklist:${team.id}`);
  const poster = useDismissal(`poster:${team.id}`);
  if (!progress?.isNewTeam || (isKnown && hidden.isDismissed)) return children;

  const steps = [
    {
      title: 'Bring your roster',
      detail: 'A workbook, a CSV file or a list of letterwinners.',
      isDone: progress.hasRoster,
      actions: <StepLink href={paths.team(team.id, 'roster')}>Manage Roster</StepLink>,
    },
    {
      title: 'Invite your team',
      detail: 'Each person gets a link of their own, and is in within two screens.',
      isDone: progress.hasInvited,
      actions: (
        <>
          <InvitePeopleButton size="sm" variant="outline" />
          <InviteButton size="sm" variant="outline">
            Share the Link
          </InviteButton>
        </>
      ),
    },
    {
      title: 'Put up the poster',
      detail: 'Its QR code brings in the students who pass the locker room.',
      isDone: isKnown && poster.isDismissed,
      actions: (
        <StepLink href={paths.invitePoster(team.id, 'student')} onClick={poster.dismiss}>
          Open the Poster
        </StepLink>
      ),
    },
    {
      title: 'Post an event',
      detail: 'A game or a reunion gives people a reason to come back.',
      isDone: progress.hasEvent,
      actions: <StepLink href={paths.team(team.id, 'events')}>Go to Events</StepLink>,
    },
  ];
  if (steps.every(({ isDone }) => isDone)) return children;

  return (
    <FramedSection
      title="Get your team started"
      icon={<ListChecks />}
      action={
        <Button size="sm" variant="ghost" aria-label="Hide this checklist" onClick={hidden.dismiss}>
          Hide
        </Button>
      }
    >
      <ol className="divide-y divide-ink/15">
        {steps.map(({ title, detail, isDone, actions }, index) => (
          <Row key={title} actions={actions}>
            <div className="flex items-center gap-3">
              {isDone ? <Done /> : <StepNumber index={index} />}
              <p>
                <strong className="block">{title}</strong>{' '}
                <span className="text-subtle">{detail}</span>
              </p>
            </div>
          </Row>
        ))}
      </ol>
    </FramedSection>
  );
};
