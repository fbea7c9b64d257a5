'use client';

import { usePathname } from 'next/navigation';

import { BriefcaseBusiness, Flower2, GraduationCap, MapPin, UserRoundPen, X } from 'lucide-react';

import { Button, Card, IconButton } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { useDismissal } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

const NUDGES = {
  'in-memoriam': {
    Icon: Flower2,
    title: 'This profile is marked In memoriam',
    text: 'It is off the map, and gets no messages or mail. If that is a mistake, an admin can tick Still Alive on your roster record.',
    action: 'Write to an Admin',
    query: {},
  },
  'become-alumni': {
    Icon: GraduationCap,
    title: 'Finished competing?',
    text: 'Your athletics end date has passed. Switch to an alumni profile, and your answers come with you.',
    action: 'Become Alumni',
    query: { type: 'alumni' },
  },
  'add-location': {
    Icon: MapPin,
    title: 'Where do you live now?',
    text: 'Add your current location, so that teammates can find you on the map.',
    action: 'Add My Location',
    query: { field: 'location' },
  },
  'add-occupation': {
    Icon: BriefcaseBusiness,
    title: 'What do you do, or what did you do?',
    text: 'Students and teammates look for alumni by their line of work.',
    action: 'Add My Work',
    query: { field: 'occupation' },
  },
  'finish-profile': {
    Icon: UserRoundPen,
    title: 'Help teammates place you',
    text: 'Your profile is a few answers short. Add them whenever you have a minute.',
    action: 'Finish My Profile',
    query: {},
  },
};

export const NudgeCard = () => {
  const { team, me } = useWorkspace();
  const path = usePathname();
  // The gentler ones keep to Home, and so never stand between a newcomer and their classmates.
  const belongsHere =
    me.nudge === 'add-occupation' || me.nudge === 'finish-profile'
      ? path === paths.team(team.id)
      : path !== paths.team(team.id, 'edit-profile');
  const { isDismissed, dismiss } = useDismissal(`${me.id}:${String(me.nudge)}`);
  if (!me.nudge || !belongsHere || isDismissed) return null;

  const { Icon, title, text, action, query } = NUDGES[me.nudge];
  const section = me.nudge === 'in-memoriam' ? 'inbox' : 'edit-profile';
  return (
    <Card role="note" className="mb-6 flex shadow-hard zoomed:flex-col">
      <span className="inverse px-3 py-4 zoomed:hidden">
        <Icon aria-hidden className="size-5" />
      </span>
      <div className="flex min-w-0 flex-1 flex-wrap items-center gap-x-4 gap-y-2 py-3 pl-4 zoomed:px-3 zoomed:pb-0">
        <p className="min-w-0 grow basis-64">
          <strong className="block">{title}</strong> {text}
        </p>
        <Button asChild size="sm">
          <Link href={paths.team(team.id, section, query)}>{action}</Link>
        </Button>
      </div>
      <IconButton
        label="Dismiss"
        variant="ghost"
        className="m-2 self-start sm:self-center zoomed:m-0 zoomed:self-end"
        onClick={dismiss}
      >
        <X />
      </IconButton>
    </Card>
  );
};
