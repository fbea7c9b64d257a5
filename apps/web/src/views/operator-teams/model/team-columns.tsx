import type { Stall, TeamRow } from '@alumni/domain/operator';
import { countOf } from '@alumni/domain/text';
import { Badge } from '@alumni/ui';

import { Link } from '@/shared/navigation';
import { withQuery } from '@/shared/routes';
import { LocalTime } from '@/shared/ui';
import type { ConsoleColumn } from '@/widgets/console-list';

const STALL_LABELS: Record<Stall, string> = {
  'no-roster': 'no roster',
  'none-invited': 'nobody invited',
  'few-joined': 'few joined',
  quiet: 'gone quiet',
};

const countColumn = (header: string, sort: string, pick: (team: TeamRow) => number) => ({
  header,
  sort,
  className: 'font-mono font-bold',
  cell: (team: TeamRow) => pick(team).toLocaleString('en-US'),
});

export const TEAM_COLUMNS: (ConsoleColumn<TeamRow> & { sort: string })[] = [
  {
    header: 'Team',
    sort: 'title',
    className: 'min-w-44 wrap-anywhere',
    cell: ({ title, stall, mailPause }) => (
      <div className="flex flex-col items-start gap-1">
        <p className="font-bold">{title}</p>
        {stall && <Badge tone="danger">Stalled: {STALL_LABELS[stall]}</Badge>}
        {mailPause !== null && (
          <>
            <Badge variant="solid">Mail paused</Badge>
            <p className="text-subtle">{mailPause}</p>
          </>
        )}
      </div>
    ),
  },
  {
    header: 'School',
    sort: 'school',
    className: 'min-w-32 wrap-anywhere',
    cell: ({ school }) => school,
  },
  {
    header: 'Owner',
    sort: 'owner',
    className: 'min-w-32 wrap-anywhere',
    cell: ({ owner }) => (
      <>
        <Link className="underline" href={withQuery('/operator/accounts', { q: owner.email })}>
          {owner.name}
        </Link>
        <p className="text-subtle">{owner.email}</p>
        {owner.isSuspended && <Badge tone="danger">Suspended</Badge>}
      </>
    ),
  },
  {
    header: 'Age',
    sort: 'age',
    cell: ({ createdAt, ageInDays }) => (
      <time dateTime={createdAt}>{countOf(ageInDays, 'day')}</time>
    ),
  },
  countColumn('Members', '-members', (team) => team.members),
  countColumn('Roster', '-roster', (team) => team.rosterSize),
  countColumn('Invited', '-sent', (team) => team.invitationsSent),
  countColumn('Accepted', '-accepted', (team) => team.invitationsAccepted),
  {
    header: 'Last active',
    sort: '-activity',
    cell: (team) => <LocalTime value={team.lastActivityAt} />,
  },
];
