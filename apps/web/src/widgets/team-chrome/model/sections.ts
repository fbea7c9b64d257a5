import {
  BriefcaseBusiness,
  CalendarDays,
  ClipboardList,
  GraduationCap,
  History,
  House,
  Inbox,
  type LucideIcon,
  Map,
  Sparkles,
  Trophy,
  Users,
} from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import type { Workspace } from '@alumni/domain/workspace';

import type { TeamSection } from '@/shared/routes';

interface Section {
  /** Home has none. */
  section?: TeamSection;
  label: string;
  /** The header's title on narrow screens, where it differs from the label. */
  shortLabel?: string;
  icon: LucideIcon;
  badge?: string;
  /** It also has a place in the bar at the bottom of a phone. */
  isDocked?: boolean;
  isOffered?: (workspace: Workspace) => boolean;
}

const showsRoster = ({ team }: Workspace) => team.historicalView;

export const SECTIONS: Section[] = [
  { label: 'Home', icon: House, isDocked: true },
  { section: 'recommended', label: 'Top Picks', icon: Sparkles, badge: 'new' },
  { section: 'directory', label: 'Directory', icon: Users, isDocked: true },
  { section: 'maps', label: 'Maps', icon: Map, isDocked: true },
  { section: 'events', label: 'Events', icon: CalendarDays, isDocked: true },
  { section: 'jobs', label: 'Job Board', icon: BriefcaseBusiness },
  { section: 'inbox', label: 'Inbox', icon: Inbox, isDocked: true },
  { section: 'achievements', label: 'Achievements', shortLabel: 'Home', icon: Trophy },
  { section: 'classes', label: 'Classes', icon: GraduationCap, isOffered: showsRoster },
  {
    section: 'historical',
    label: 'Historical Roster',
    shortLabel: 'Historical',
    icon: History,
    isOffered: showsRoster,
  },
  {
    section: 'roster',
    label: 'Manage Roster',
    shortLabel: 'Roster',
    icon: ClipboardList,
    isOffered: ({ me }) => can(me, 'roster.manage'),
  },
];

export const DOCKED_SECTIONS = SECTIONS.filter(({ isDocked }) => isDocked);
