'use client';

import { useQuery } from '@tanstack/react-query';
import { Crown, Shield } from 'lucide-react';

import { can } from '@alumni/domain/permissions';
import { FramedSection } from '@alumni/ui';

import { rolesQuery } from '@/entities/roles';
import { useWorkspace } from '@/entities/workspace';
import { useRowsInPlace } from '@/shared/hooks';
import { Loaded, NoRows, RowOutcome, Rows, RowsSkeleton } from '@/shared/ui';

import { AdminControls } from '../AdminControls';
import { MemberSearch } from '../MemberSearch';
import { RoleHolderRow } from '../RoleHolderRow';

export const RoleBoard = () => {
  const { team, me } = useWorkspace();
  const roles = useQuery(rolesQuery(team.id));
  const admins = useRowsInPlace(roles.data?.admins ?? []);

  return (
    <div className="grid grid-cols-1 items-start gap-6 2xl:grid-cols-2">
      <Loaded
        query={roles}
        errorTitle="Error Loading Roles"
        skeleton={
          <div className="frame">
            <RowsSkeleton count={4} />
          </div>
        }
      >
        {({ owner }) => (
          <div className="space-y-6">
            <FramedSection title="Owner" icon={<Crown aria-hidden />}>
              {owner ? (
                <Rows>
                  <RoleHolderRow member={owner} />
                </Rows>
              ) : (
                <NoRows>No owner found</NoRows>
              )}
            </FramedSection>
            <FramedSection title="Admins" icon={<Shield aria-hidden />}>
              {admins.length === 0 ? (
                <NoRows>No admins yet</NoRows>
              ) : (
                <Rows>
                  {admins.map(({ item: admin, isGone }) => (
                    <RoleHolderRow
                      key={admin.id}
                      member={admin}
                      actions={
                        isGone ? (
                          <RowOutcome>
                            {admin.id === owner?.id ? 'Now the owner' : 'No longer an admin'}
                          </RowOutcome>
                        ) : (
                          can(me, 'roles.change') && <AdminControls admin={admin} />
                        )
                      }
                    />
                  ))}
                </Rows>
              )}
              <p className="border-t border-ink/15 bg-muted px-5 py-3 text-subtle">
                Admins edit the team, remove members and posts, and see this page. Only the owner
                chooses admins, gives ownership or deletes the team.
              </p>
            </FramedSection>
          </div>
        )}
      </Loaded>
      <MemberSearch />
    </div>
  );
};
