'use client';

import { useState } from 'react';

import { TriangleAlert } from 'lucide-react';

import { type OwnedTeam, ownerMustActFirst } from '@alumni/domain/accounts';
import { Button, FramedSection, Notice } from '@alumni/ui';

import { useIsHydrated } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { DeleteAccountDialog } from '../DeleteAccountDialog';

interface DangerZoneCardProps {
  email: string;
  hasPassword: boolean;
  ownedTeams: OwnedTeam[];
}

export const DangerZoneCard = ({ email, hasPassword, ownedTeams }: DangerZoneCardProps) => {
  const [isOpen, setIsOpen] = useState(false);
  const shared = ownedTeams.filter(({ hasOtherMembers }) => hasOtherMembers);

  return (
    <FramedSection title="Danger Zone" icon={<TriangleAlert />} tone="danger">
      <div className="space-y-4 p-5">
        <p>
          Deleting your account erases your profiles, photos, messages and posts from every team. It
          cannot be undone.
        </p>
        {shared.map(({ id, title }) => (
          <Notice key={id}>
            {ownerMustActFirst(title)}{' '}
            <Link href={paths.team(id, 'roles')} className="text-link">
              Go to Team Roles
            </Link>
          </Notice>
        ))}
        <div className="flex justify-end">
          <Button
            variant="danger"
            disabled={!useIsHydrated() || shared.length > 0}
            onClick={() => setIsOpen(true)}
          >
            Delete Account
          </Button>
        </div>
      </div>
      {isOpen && (
        <DeleteAccountDialog
          hasPassword={hasPassword}
          email={email}
          teams={ownedTeams}
          onClose={() => setIsOpen(false)}
        />
      )}
    </FramedSection>
  );
};
