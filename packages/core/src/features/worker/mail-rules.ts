import type { MailRule } from '../../platform/mail';
import { invitationMailRule } from '../invitations';
import { monthlyNewsRule } from '../news';
import { STILL_SUBSCRIBED } from '../notifications';

/** What features have to say about their mail between its queueing and its end. */
export const MAIL_RULES: MailRule[] = [invitationMailRule, ...STILL_SUBSCRIBED, monthlyNewsRule];
