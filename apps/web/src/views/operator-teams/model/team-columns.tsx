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
  cell: (team: TeamRow) => <b className="font-mono">{pick(team).toLocaleString('en-US')}</b>,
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
    className: 'min-w-32 wrap-anywhere xl:min-w-60',
    cell: ({ owner, writtenToAt }) => (
      <>
        <Link className="underline" href={withQuery('/operator/accounts', { q: owner.email })}>
          {owner.name}
        </Link>
        <p className="text-subtle">{owner.email}</p>
        {writtenToAt && (
          <p className="text-subtle">
            Written to on <LocalTime value={writtenToAt} />
          </p>
        )}
        {owner.isSuspended && <Badge tone="danger">Suspended</Badge>}
      </>
    ),
  },
  {
    header: 'Age',
    sort: 'age',
    cell: ({ createdAt, ageInDays }) => (
      <time dateTime={createdAt}>{ageInDays > 0 ? countOf(ageInDays, 'day') : 'New'}</time>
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
