import type { MailStatus, OutboxMail } from '@alumni/db';

import type { Work } from '../operation';

export type QueuedMail = Pick<
  OutboxMail,
  'id' | 'kind' | 'recipient' | 'userId' | 'teamId' | 'authorId' | 'aboutId' | 'createdAt'
>;

/**
 * `sent`: the mail server took it. `printed`: there is no SMTP, so nothing left the machine.
 * `refused`: its address does not work. `dropped`: no longer wanted. `expired`: never delivered.
 */
export type MailOutcome = Exclude<MailStatus, 'queued'>;

/** A feature's say over mail of some kinds. The worker holds the list of rules. */
export interface MailRule {
  kinds: string[];
  /** Asked just before each attempt. The mail is dropped unless every rule for its kind agrees. */
  isWanted?: (mail: QueuedMail) => Promise<boolean>;
  /** Told by a job, for mail that has an `aboutId`, so it must be safe to run again. */
  onOutcome?: (
    work: Work,
    mail: QueuedMail & { aboutId: string },
    outcome: MailOutcome,
  ) => Promise<void>;
}

export const rulesFor = (rules: MailRule[], { kind }: QueuedMail) =>
  rules.filter(({ kinds }) => kinds.includes(kind));
