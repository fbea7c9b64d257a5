import { Pencil } from 'lucide-react';

import { INVITATION_STATE_LABELS, type InvitationState } from '@alumni/domain/invitations';
import type { RosterRecord } from '@alumni/domain/roster';
import { Badge, type BadgeTone, Checkbox, IconButton, TableCell, TableRow } from '@alumni/ui';

import type { Selection } from '@/widgets/roster-records';

import { EditableCell } from '../EditableCell';

const TONES: Partial<Record<InvitationState, BadgeTone>> = {
  joined: 'joined',
  refused: 'danger',
  queued: 'ink',
  sent: 'ink',
};

const Status = ({ record }: { record: RosterRecord }) => {
  const { stillAlive, hasLeft, member, memberId, invitation = 'not_invited' } = record;
  if (!stillAlive)
    return (
      <Badge variant="solid" tone="subtle">
        In memoriam
      </Badge>
    );
  if (hasLeft) return <Badge tone="subtle">Joined, left</Badge>;
  if (member && !memberId) return <Badge tone="danger">Duplicate</Badge>;
  return <Badge tone={TONES[invitation] ?? 'subtle'}>{INVITATION_STATE_LABELS[invitation]}</Badge>;
};

const CELL = 'px-1.5 py-1 max-md:h-auto max-md:max-w-none max-md:p-0';

interface RecordRowProps {
  record: RosterRecord;
  selection: Selection;
  onEdit: () => void;
}

/** On a phone its cells fold into two lines, and the rest are in the dialog. */
export const RecordRow = ({ record, selection, onEdit }: RecordRowProps) => (
  <TableRow className="items-center gap-x-1 max-md:grid max-md:grid-cols-[auto_minmax(0,1fr)_auto_auto] max-md:px-2 max-md:py-1.5">
    <TableCell className={`${CELL} row-span-2 md:pl-4`}>
      <Checkbox checked={selection.has(record.id)} onChange={() => selection.toggle(record.id)}>
        <span className="sr-only">Select {record.name}</span>
      </Checkbox>
    </TableCell>
    <TableCell className={CELL}>
      <EditableCell record={record} field="name" className="font-bold" />
      {record.formerName && (
        <p className="px-2 wrap-anywhere text-subtle">Formerly {record.formerName}</p>
      )}
    </TableCell>
    <TableCell className={`${CELL} max-md:hidden`}>
      <EditableCell
        record={record}
        field="classYear"
        blank={record.shownYear ? `(${record.shownYear})` : undefined}
      />
    </TableCell>
    <TableCell className={`${CELL} col-span-2 col-start-2 row-start-2`}>
      <EditableCell record={record} field="email" blank="Add address" />
    </TableCell>
    <TableCell className={`${CELL} max-md:hidden`}>
      <EditableCell record={record} field="phone" />
    </TableCell>
    <TableCell className={`${CELL} max-md:max-w-32! md:px-3`}>
      <Status record={record} />
    </TableCell>
    <TableCell className={`${CELL} col-start-4 row-span-2 row-start-1`}>
      <IconButton label={`Edit ${record.name}`} variant="ghost" onClick={onEdit}>
        <Pencil />
      </IconButton>
    </TableCell>
  </TableRow>
);
