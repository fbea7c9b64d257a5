import type { MailRule } from '../../platform/mail';

/** What features have to say about their mail between its queueing and its end. */
export const MAIL_RULES: MailRule[] = [];
