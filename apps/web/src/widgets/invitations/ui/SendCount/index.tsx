import type { ComponentProps } from 'react';

import { type SendPreview, explainSkipped } from '@alumni/domain/invitations';
import { countOf } from '@alumni/domain/text';
import { Notice, Skeleton } from '@alumni/ui';

import { Loaded } from '@/shared/ui';

type PreviewQuery = ComponentProps<typeof Loaded<SendPreview>>['query'];

export const SendCount = ({ query }: { query: PreviewQuery }) => (
  <Loaded
    query={query}
    errorTitle="Error Counting Invitations"
    skeleton={<Skeleton className="h-16" />}
  >
    {({ queued, skipped, reasons, isOnlyPrinted }) => (
      <>
        <div role="status" className="frame px-4 py-3">
          <p className="text-lg font-bold">
            {queued > 0
              ? `${countOf(queued, 'person', 'people')} will be invited`
              : 'Nobody to invite'}
          </p>
          {skipped > 0 && (
            <p className="text-subtle">
              {skipped.toLocaleString('en-US')} skipped: {explainSkipped(reasons)}.
            </p>
          )}
          {queued + skipped === 0 && (
            <p className="text-subtle">Import your roster first, or paste names and addresses.</p>
          )}
        </div>
        {isOnlyPrinted && (
          <Notice title="This site cannot send mail">
            It has no mail server, so invitations are printed to its console and nothing leaves the
            machine.
          </Notice>
        )}
      </>
    )}
  </Loaded>
);
