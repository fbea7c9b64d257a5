import { countOf } from '@alumni/domain/text';

import { transact } from '../../platform/changes';
import { mailToOperators, queueMail } from '../../platform/mail';
import { defineTimedJob } from '../../platform/queue';
import { settings, signedInLink } from '../../platform/settings';
import { IS_DUE } from './claim-sql';

/** Tells the operators, once, of each claim that has become theirs to decide. */
export const alertOperators = defineTimedJob('alert-operators-to-claims', '*/15 * * * *', () =>
  transact(async ({ tx }) => {
    if (settings().operatorEmails.length === 0) return;
    const count = await tx.$executeRaw`
      UPDATE ownership_claims SET operators_mailed_at = now() WHERE id IN (
        SELECT id FROM ownership_claims c WHERE operators_mailed_at IS NULL AND ${IS_DUE}
        FOR UPDATE SKIP LOCKED)`;
    if (count === 0) return;

    const letter = {
      subject: `${countOf(count, 'ownership request')} to decide`,
      paragraphs: ['A coach has asked to own a team, and its owner has declined or not answered.'],
      action: { label: 'Review requests', url: signedInLink('/operator/claims') },
    };
    await queueMail(tx, mailToOperators('ownership', letter));
  }),
);
