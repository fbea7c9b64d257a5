// From a server component, the entity's index would bring all its hooks to every page.
'use client';

import type { ComponentProps } from 'react';

import { AccountProvider } from '@/entities/accounts';

import { SessionCover } from '../SessionCover';

export const CoveredSession = ({ account, children }: ComponentProps<typeof AccountProvider>) => (
  <AccountProvider account={account}>
    {children}
    <SessionCover />
  </AccountProvider>
);
