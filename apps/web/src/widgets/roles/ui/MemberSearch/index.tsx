import { useState } from 'react';

import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { UserRoundMinus, Users } from 'lucide-react';

import { SEARCH_MAX_LENGTH } from '@alumni/domain/fields';
import { fullName } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import type { RoleHolder } from '@alumni/domain/roles';
import { Button, FramedSection, IconButton, SearchInput } from '@alumni/ui';

import { promotableQuery } from '@/entities/roles';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { Loaded, NoRows, Rows, RowsSkeleton } from '@/shared/ui';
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
        {({ items }) =>
          items.length === 0 ? (
            <NoRows>No members found matching your search.</NoRows>
          ) : (
            <Rows>
              {items.map((member) => (
                <RoleHolderRow key={member.id} member={member} actions={controlsFor(member)} />
              ))}
            </Rows>
          )
        }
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
