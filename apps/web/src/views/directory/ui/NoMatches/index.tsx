'use client';

import {
  MEMBER_TYPES,
  type MemberFilter,
  type MemberPage,
  type MemberType,
} from '@alumni/domain/members';
import { Button, EmptyState } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { focusContent } from '@/shared/focus';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { InviteButton } from '@/widgets/invites';
import type { ActiveFilter } from '@/widgets/member-filters';
import { NearSpellings } from '@/widgets/near-spellings';

import { TAB_LABELS } from '../../model/tabs';

export interface NoMatchesProps {
  filter: MemberFilter & { type: MemberType };
  counts: MemberPage['counts'];
  chips: ActiveFilter[];
  onChange: (change: Partial<MemberFilter>) => void;
}

/** Says why a tab is empty, and offers each way out. */
export const NoMatches = ({ filter, counts, chips, onChange }: NoMatchesProps) => {
  const { team } = useWorkspace();
  const q = filter.q.trim();
  const otherTabs = MEMBER_TYPES.filter((type) => counts[type] > 0);
  const people = TAB_LABELS[filter.type].toLowerCase();

  if (!q && chips.length === 0) {
    return (
      <EmptyState action={<InviteButton>Invite teammates</InviteButton>}>
        No {people} have joined yet. Invite them, and their cards will appear here.
      </EmptyState>
    );
  }

  const choice = (label: string, change: Partial<MemberFilter>, isBest = false) => (
    <Button
      key={label}
      variant={isBest ? 'solid' : 'outline'}
      className="wrap-anywhere"
      onClick={() => {
        focusContent();
        onChange(change);
      }}
    >
      {label}
    </Button>
  );
  const waysOut = (
    <>
      {q && otherTabs.length === 0 && (
        <NearSpellings filter={filter} onChange={onChange} className="justify-center" />
      )}
      <div className="flex flex-wrap justify-center gap-2">
        {otherTabs.map((type) =>
          choice(`See ${counts[type]} in ${TAB_LABELS[type]}`, { type }, true),
        )}
        {chips.map(({ label, without }) => choice(`Remove “${label}”`, without))}
        {q && otherTabs.length === 0 && team.historicalView && (
          <Button asChild variant="outline">
            <Link href={paths.team(team.id, 'historical', { q })}>
              Search the Historical Roster
            </Link>
          </Button>
        )}
        {q && choice('Clear the search', { q: '' })}
      </div>
    </>
  );
  return (
    <EmptyState action={waysOut}>
      {otherTabs.length > 0 ? `No ${people} match` : 'Nobody matches'}{' '}
      {q ? `“${q}”` : 'these filters'}
      {q && chips.length > 0 && ' with these filters'}.{' '}
      {q === '#' && 'Type a jersey number after the #.'}
    </EmptyState>
  );
};
