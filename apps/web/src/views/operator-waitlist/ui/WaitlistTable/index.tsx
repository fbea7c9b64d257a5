import { useState } from 'react';

import { Send, Trash2 } from 'lucide-react';

import { INVITATIONS_AT_ONCE, type WaitlistRow } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';
import { Badge, Button, Checkbox, IconButton } from '@alumni/ui';

import { LocalTime } from '@/shared/ui';
import { ConsoleTable } from '@/widgets/console-list';

import { STAGE_LABELS } from '../../model/stage-labels';
import { type Ticks, canBeSent } from '../../model/useTicks';
import { RemoveEntryDialog } from '../RemoveEntryDialog';
import { SendCodesDialog } from '../SendCodesDialog';

const TONES = { waiting: 'subtle', undelivered: 'danger', invited: 'ink', created: 'ink' } as const;

const Stage = ({ entry: { stage, codeStatus } }: { entry: WaitlistRow }) => (
  <div className="flex gap-1.5 whitespace-nowrap">
    <Badge variant={stage === 'created' ? 'solid' : 'outline'} tone={TONES[stage]}>
      {STAGE_LABELS[stage]}
    </Badge>
    {stage === 'invited' && codeStatus !== 'live' && <Badge tone="danger">Code {codeStatus}</Badge>}
  </div>
);

const Request = ({ entry, ticks }: { entry: WaitlistRow; ticks: Ticks }) => (
  <div className="flex items-center gap-3">
    <div className="min-w-8 shrink-0">
      {canBeSent(entry) && (
        <Checkbox
          checked={ticks.isTicked(entry)}
          disabled={ticks.isFull && !ticks.isTicked(entry)}
          onChange={(isOn) => ticks.tick([entry], isOn)}
        >
          <span className="sr-only">
            Select {entry.email}, {entry.teamName}
          </span>
        </Checkbox>
      )}
    </div>
    <div>
      <p className="font-bold">{entry.teamName}</p>
      <p className="text-subtle">{entry.email}</p>
      {entry.otherRequests > 0 && (
        <p className="text-subtle">
          {countOf(entry.otherRequests, 'other request')} from this address
        </p>
      )}
    </div>
  </div>
);

export const WaitlistTable = ({ entries, ticks }: { entries: WaitlistRow[]; ticks: Ticks }) => {
  const [recipients, setRecipients] = useState<WaitlistRow[] | null>(null);
  const [removing, setRemoving] = useState<WaitlistRow | null>(null);
  const { ticked, tick } = ticks;
  const invitable = entries.filter(canBeSent);
  const tickedHere = invitable.filter(ticks.isTicked).length;

  return (
    <div className="space-y-3">
      <div className="flex flex-wrap items-center gap-x-5 gap-y-3">
        <Checkbox
          checked={tickedHere > 0}
          indeterminate={tickedHere > 0 && tickedHere < invitable.length}
          disabled={invitable.length === 0}
          onChange={(isOn) => tick(invitable, isOn)}
        >
          Select all on this page
        </Checkbox>
        <Button size="sm" disabled={ticked.length === 0} onClick={() => setRecipients(ticked)}>
          <Send aria-hidden /> Send a Code to {ticked.length > 0 && ticked.length} Selected
        </Button>
        {ticks.isFull && <p className="text-subtle">{INVITATIONS_AT_ONCE} is the most at once.</p>}
      </div>
      <ConsoleTable
        label="Waitlist"
        rows={entries}
        columns={[
          {
            header: 'Team and email',
            className: 'min-w-56 wrap-anywhere',
            cell: (entry) => <Request entry={entry} ticks={ticks} />,
          },
          { header: 'Status', cell: (entry) => <Stage entry={entry} /> },
          { header: 'Joined', cell: ({ joinedAt }) => <LocalTime value={joinedAt} /> },
          {
            header: 'Code sent',
            cell: ({ invitedAt }) => invitedAt && <LocalTime value={invitedAt} />,
          },
        ]}
        actions={(entry) => (
          <>
            {canBeSent(entry) && (
              <Button variant="outline" size="sm" onClick={() => setRecipients([entry])}>
                {entry.stage === 'waiting' ? 'Send a Code' : 'Send Again'}
              </Button>
            )}
            <IconButton
              label={`Remove ${entry.email}, ${entry.teamName}`}
              onClick={() => setRemoving(entry)}
            >
              <Trash2 />
            </IconButton>
          </>
        )}
      />
      {recipients && (
        <SendCodesDialog
          entries={recipients}
          onSent={() => tick(recipients, false)}
          onClose={() => setRecipients(null)}
        />
      )}
      {removing && (
        <RemoveEntryDialog
          entry={removing}
          onRemoved={() => tick([removing], false)}
          onClose={() => setRemoving(null)}
        />
      )}
    </div>
  );
};
