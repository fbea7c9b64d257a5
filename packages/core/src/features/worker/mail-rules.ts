import type { MailRule } from '../../platform/mail';
import { codeMailRule } from '../early-access';
import { invitationMailRule } from '../invitations';
import { monthlyNewsRule } from '../news';
import { STILL_SUBSCRIBED } from '../notifications';
import { moveWarningRule } from '../operator';

/** What features have to say about their mail between its queueing and its end. */
export const MAIL_RULES: MailRule[] = [
  invitationMailRule,
  codeMailRule,
  moveWarningRule,
  ...STILL_SUBSCRIBED,
  monthlyNewsRule,
];
