'use client';

import { ChevronDown, LogOut, Settings, ShieldCheck, Users } from 'lucide-react';

import type { Account } from '@alumni/domain/accounts';
import { Button, Menu, MenuItem } from '@alumni/ui';

import { useSignOut } from '@/entities/accounts';
import { Link } from '@/shared/navigation';

import { ChromeLink } from '../ChromeLink';

export const AccountLinks = ({ account }: { account: Account }) => {
  const signOut = useSignOut();
  return (
    <>
      <div className="flex items-center gap-6 max-wide:hidden">
        <ChromeLink href="/teams">
          <span className="max-w-64 truncate">
            Welcome,{' '}
            <span className="font-sans text-sm font-medium tracking-normal normal-case">
              {account.firstName}
            </span>
          </span>
        </ChromeLink>
        {account.isOperator && <ChromeLink href="/operator">Operator</ChromeLink>}
        <ChromeLink href="/settings">Settings</ChromeLink>
        <Button
          variant="outline"
          size="sm"
          className="label-mono"
          pending={signOut.isPending}
          onClick={() => signOut.mutate()}
        >
          <LogOut aria-hidden /> Sign Out
        </Button>
      </div>
      <Menu
        className="wide:hidden"
        trigger={
          <Button variant="outline" size="sm">
            <span className="max-w-20 truncate">{account.firstName}</span>{' '}
            <ChevronDown aria-hidden />
          </Button>
        }
      >
        <MenuItem asChild>
          <Link href="/teams">
            <Users aria-hidden /> My Teams
          </Link>
        </MenuItem>
        {account.isOperator && (
          <MenuItem asChild>
            <Link href="/operator">
              <ShieldCheck aria-hidden /> Operator
            </Link>
          </MenuItem>
        )}
        <MenuItem asChild>
          <Link href="/settings">
            <Settings aria-hidden /> Settings
          </Link>
        </MenuItem>
        <MenuItem onClick={() => signOut.mutate()}>
          <LogOut aria-hidden /> Sign Out
        </MenuItem>
      </Menu>
    </>
  );
};
