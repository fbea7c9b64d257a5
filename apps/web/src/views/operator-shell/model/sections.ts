import {
  Crown,
  Flag,
  KeyRound,
  ListOrdered,
  Mail,
  MessageSquareText,
  School,
  ScrollText,
  UserRound,
  Users,
} from 'lucide-react';

export const SECTIONS = [
  { href: '/operator', label: 'Waitlist', Icon: ListOrdered },
  { href: '/operator/codes', label: 'Codes', Icon: KeyRound },
  { href: '/operator/teams', label: 'Teams', Icon: Users },
  { href: '/operator/accounts', label: 'Accounts', Icon: UserRound },
  { href: '/operator/reports', label: 'Reports', Icon: Flag },
  { href: '/operator/claims', label: 'Ownership', Icon: Crown },
  { href: '/operator/schools', label: 'Schools', Icon: School },
  { href: '/operator/mail', label: 'Mail', Icon: Mail },
  { href: '/operator/feedback', label: 'Feedback', Icon: MessageSquareText },
  { href: '/operator/log', label: 'Log', Icon: ScrollText },
];
