'use client';

import { RotateCw } from 'lucide-react';

import type { MailState } from '@alumni/domain/operator';
import { Badge, type BadgeTone, PageTop } from '@alumni/ui';

import { unsentMailQuery, useConsoleList } from '@/entities/operator';
import { LocalTime } from '@/shared/ui';
import { ConsoleList, ConsoleTable } from '@/widgets/console-list';

import { MailServerSection } from '../MailServerSection';
import { RetryButton } from '../RetryButton';

const LABELS: Record<MailState, string> = {
  queued: 'Queued',
  failing: 'Failing',
  paused: 'Paused',
  refused: 'Refused',
  expired: 'Expired',
};
const TONES: Record<MailState, BadgeTone> = {
  queued: 'ink',
  failing: 'danger',
  paused: 'subtle',
  refused: 'danger',
  expired: 'subtle',
};

export const MailPage = () => {
  const list = useConsoleList(unsentMailQuery);
  const failing = list.query.data?.failing ?? 0;
  return (
    <>
      <PageTop
        trail={['Operator', 'Not yet sent']}
        title="Mail"
        actions={
          failing > 0 && (
            <RetryButton>
              <RotateCw aria-hidden /> Retry all failing ({failing.toLocaleString('en-US')})
            </RetryButton>
          )
        }
      />
      <MailServerSection />
      <ConsoleList
        list={list}
        searchLabel="Search by recipient or kind"
        statuses={LABELS}
        errorTitle="Error Loading Mail"
        empty="All mail has been sent."
      >
        {({ items }) => (
          <ConsoleTable
            label="Mail that has not been sent"
            rows={items}
            columns={[
              {
                header: 'Recipient and kind',
                className: 'min-w-56 wrap-anywhere',
                cell: ({ recipient, kind }) => (
                  <>
                    <p className="font-bold">{recipient}</p>
                    <p className="font-mono text-xs text-subtle">{kind}</p>
                  </>
                ),
              },
              {
                header: 'Status',
                cell: ({ state }) => <Badge tone={TONES[state]}>{LABELS[state]}</Badge>,
              },
              { header: 'Attempts', cell: ({ attempts }) => attempts },
              {
                header: 'Last error',
                className: 'min-w-56 wrap-anywhere',
                cell: ({ lastError }) => lastError,
              },
              { header: 'Queued', cell: ({ queuedAt }) => <LocalTime value={queuedAt} withTime /> },
            ]}
            actions={({ id, state }) =>
              (state === 'queued' || state === 'failing') && (
                <RetryButton mailId={id}>Retry</RetryButton>
              )
            }
          />
        )}
      </ConsoleList>
    </>
  );
};
