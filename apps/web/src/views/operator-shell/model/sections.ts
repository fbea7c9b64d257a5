import {
  Crown,
  Flag,
  KeyRound,
  ListOrdered,
  type LucideIcon,
  Mail,
  MessageSquareText,
  School,
  ScrollText,
  UserRound,
  Users,
} from 'lucide-react';

import type { ConsoleBacklog } from '@alumni/domain/operator';

interface Section {
  href: string;
  label: string;
  Icon: LucideIcon;
  queue?: keyof ConsoleBacklog;
}

export const SECTIONS: Section[] = [
  { href: '/operator', label: 'Waitlist', Icon: ListOrdered, queue: 'waitlist' },
  { href: '/operator/codes', label: 'Codes', Icon: KeyRound },
  { href: '/operator/teams', label: 'Teams', Icon: Users },
  { href: '/operator/accounts', label: 'Accounts', Icon: UserRound },
  { href: '/operator/reports', label: 'Reports', Icon: Flag, queue: 'reports' },
  { href: '/operator/claims', label: 'Ownership', Icon: Crown, queue: 'claims' },
  { href: '/operator/schools', label: 'Schools', Icon: School, queue: 'schools' },
  { href: '/operator/mail', label: 'Mail', Icon: Mail, queue: 'mail' },
  { href: '/operator/feedback', label: 'Feedback', Icon: MessageSquareText, queue: 'feedback' },
  { href: '/operator/log', label: 'Log', Icon: ScrollText },
];
