import { NOTHING_LEFT, type SendOutcome, explainSkipped } from '@alumni/domain/invitations';
import { countOf } from '@alumni/domain/text';

import { notify } from '@/shared/notify';

export const announceSent = (
  { queued, skipped, reasons, isOnlyPrinted }: SendOutcome,
  noun: string,
) => {
  const why = skipped > 0 ? ` Skipped: ${explainSkipped(reasons)}.` : '';
  if (queued === 0) notify.error(`No ${noun}s were sent.${why}`);
  else if (isOnlyPrinted) notify.error(NOTHING_LEFT);
  else
    notify.success(
      `${countOf(queued, `${noun} is on its way`, `${noun}s are on their way`)}.${why}`,
    );
};
