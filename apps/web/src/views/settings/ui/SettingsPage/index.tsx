'use client';

import { useQuery } from '@tanstack/react-query';
import { ArrowLeft, IdCard } from 'lucide-react';

import type { Account } from '@alumni/domain/accounts';
import { Button, Fact, FactGrid, FramedSection, PageTop, Skeleton } from '@alumni/ui';

import { accountSettingsQuery, useAccount } from '@/entities/accounts';
import { useGoBack } from '@/shared/hooks';
import { Loaded } from '@/shared/ui';
import {
  DangerZoneCard,
  EmailCard,
  MyDataCard,
  NameCard,
  NotificationsCard,
  PasswordCard,
} from '@/widgets/account-settings';
import { BlockedPeople } from '@/widgets/blocks';

interface SettingsPageProps {
  account: Account;
  isMailPrinted: boolean;
}

export const SettingsPage = ({ account: atLoad, isMailPrinted }: SettingsPageProps) => {
  const goBack = useGoBack();
  const account = useAccount() ?? atLoad;

  return (
    <div className="mx-auto max-w-2xl">
      <PageTop
        trail={['Athlete Alumni', 'Settings']}
        title="Account Settings"
        actions={
          <Button variant="outline" onClick={goBack}>
            <ArrowLeft aria-hidden /> Back
          </Button>
        }
      />
      <Loaded
        query={useQuery(accountSettingsQuery)}
        errorTitle="Error Loading Settings"
        skeleton={<Skeleton className="h-96" />}
      >
        {({ notifications, pendingEmail, ownedTeams, hasPassword }) => (
          <div className="space-y-6">
            <FramedSection title="Account Info" icon={<IdCard />}>
              <FactGrid>
                <Fact label="Name">{`${account.firstName} ${account.lastName}`}</Fact>
                <Fact label="Email">{account.email}</Fact>
              </FactGrid>
            </FramedSection>
            <NotificationsCard notifications={notifications} />
            <BlockedPeople />
            <NameCard account={account} />
            <EmailCard
              account={account}
              hasPassword={hasPassword}
              pendingEmail={pendingEmail}
              isMailPrinted={isMailPrinted}
            />
            <PasswordCard hasPassword={hasPassword} email={account.email} />
            <MyDataCard />
            <DangerZoneCard
              hasPassword={hasPassword}
              email={account.email}
              ownedTeams={ownedTeams}
            />
          </div>
        )}
      </Loaded>
    </div>
  );
};
