import { type ReactNode, useState } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { UserRoundMinus, Users } from 'lucide-react';

import { SEARCH_MAX_LENGTH } from '@alumni/domain/fields';
import { fullName } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import type { RoleHolder } from '@alumni/domain/roles';
import { Button, FramedSection, IconButton, SearchInput } from '@alumni/ui';

import { promotableQuery } from '@/entities/roles';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue, useRowsInPlace } from '@/shared/hooks';
import { Loaded, NoRows, RowOutcome, Rows, RowsSkeleton } from '@/shared/ui';
import { RemoveMemberDialog } from '@/widgets/departures';

import { useRoleChange } from '../../model/useRoleChange';
import { RoleHolderRow } from '../RoleHolderRow';

const PromoteButton = ({ member }: { member: RoleHolder }) => {
  const promotion = useRoleChange(member, 'admin');
  return (
    <Button
      size="sm"
      aria-label={`Promote to Admin: ${fullName(member)}`}
      pending={promotion.isPending}
      onClick={() => promotion.mutate()}
    >
      Promote to Admin
    </Button>
  );
};

interface MatchRowsProps {
  members: RoleHolder[];
  controlsFor: (member: RoleHolder) => ReactNode;
}

const MatchRows = ({ members, controlsFor }: MatchRowsProps) => {
  const rows = useRowsInPlace(members);
  if (rows.length === 0) return <NoRows>No members found matching your search.</NoRows>;
  return (
    <Rows>
      {rows.map(({ item, isGone }) => (
        <RoleHolderRow
          key={item.id}
          member={item}
          actions={isGone ? <RowOutcome>Done</RowOutcome> : controlsFor(item)}
        />
      ))}
    </Rows>
  );
};

const Matches = ({ term }: { term: string }) => {
  const { team, me } = useWorkspace();
  const matches = useQuery({
    ...promotableQuery(team.id, term),
    placeholderData: keepPreviousData,
  });
  const [removing, setRemoving] = useState<RoleHolder | null>(null);

  const controlsFor = (member: RoleHolder) => (
    <>
      {can(me, 'roles.change') && <PromoteButton member={member} />}
      <IconButton label={`Remove ${fullName(member)}`} onClick={() => setRemoving(member)}>
        <UserRoundMinus />
      </IconButton>
    </>
  );

  return (
    <>
      <Loaded query={matches} errorTitle="Error Loading Members" skeleton={<RowsSkeleton />}>
        {({ items }) => (
          <MatchRows
            key={matches.isPlaceholderData ? '' : term}
            members={items}
            controlsFor={controlsFor}
          />
        )}
      </Loaded>
      {removing && <RemoveMemberDialog member={removing} onClose={() => setRemoving(null)} />}
    </>
  );
};

export const MemberSearch = () => {
  const [text, setText] = useState('');
  const term = useDebouncedValue(text.trim());

  return (
    <FramedSection title="Members" icon={<Users aria-hidden />}>
      <div className="border-b border-ink/15 p-5">
        <SearchInput
          label="Search by name or email"
          maxLength={SEARCH_MAX_LENGTH}
          value={text}
          onChange={setText}
        />
      </div>
      <div aria-live="polite">
        {term ? (
          <Matches term={term} />
        ) : (
          <NoRows>Start typing to search for members to promote.</NoRows>
        )}
      </div>
    </FramedSection>
  );
};
