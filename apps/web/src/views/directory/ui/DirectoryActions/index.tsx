'use client';

import { Download, MapPin } from 'lucide-react';

import type { MemberFilter, MemberPage, MemberSort } from '@alumni/domain/members';
import { can } from '@alumni/domain/permissions';
import { Button } from '@alumni/ui';

import { filterAsQuery, useMembersExport } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { WriteToGroupButton } from '@/widgets/announcement-form';

interface DirectoryActionsProps {
  /** As the address has it, so that the map shows every type unless a tab was chosen. */
  address: MemberFilter;
  /** What is on screen. */
  result: MemberFilter & { sort: MemberSort };
  /** The first page of the result, unless it is still on its way. */
  page: MemberPage | undefined;
}

export const DirectoryActions = ({ address, result, page }: DirectoryActionsProps) => {
  const { team, me } = useWorkspace();
  const csv = useMembersExport();

  return (
    <>
      <Button asChild variant="outline" size="sm">
        <Link href={paths.team(team.id, 'maps', filterAsQuery(address))}>
          <MapPin aria-hidden /> See on Map
        </Link>
      </Button>
      {can(me, 'members.manage') && (
        <WriteToGroupButton
          size="sm"
          disabled={!page}
          group={{ filter: result, placeLabels: page?.placeLabels }}
        />
      )}
      {can(me, 'members.export') && (
        <Button
          variant="outline"
          size="sm"
          pending={csv.isPending}
          onClick={() => csv.mutate({ ...result, type: null })}
        >
          <Download aria-hidden /> Export CSV
        </Button>
      )}
    </>
  );
};
