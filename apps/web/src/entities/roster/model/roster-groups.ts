import { NO_ROSTER_FILTER, type RosterFilter } from '@alumni/domain/roster';

export const ROSTER_GROUPS = {
  everyone: { label: 'Everyone', filter: {} },
  joined: { label: 'Joined', filter: { joined: 'yes' } },
  missing: { label: 'Not joined', filter: { joined: 'no' } },
  'no-address': { label: 'No address', filter: { noAddress: true } },
  refused: { label: 'Refused', filter: { refused: true } },
  memoriam: { label: 'In memoriam', filter: { memoriam: true } },
} satisfies Record<string, { label: string; filter: Partial<RosterFilter> }>;

export type RosterGroup = keyof typeof ROSTER_GROUPS;

interface Asked extends Partial<Pick<RosterFilter, 'q' | 'from' | 'to'>> {
  show?: RosterGroup;
}

export const toRosterFilter = ({
  q = '',
  from = null,
  to = null,
  show = 'everyone',
}: Asked): RosterFilter => ({
  ...NO_ROSTER_FILTER,
  ...ROSTER_GROUPS[show].filter,
  q,
  from,
  to,
});
