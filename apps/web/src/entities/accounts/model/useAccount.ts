'use client';

import { useQuery } from '@tanstack/react-query';

import type { Account } from '@alumni/domain/accounts';

import { sessionQuery } from '../api/account-queries';

/** Who is signed in, if anyone. */
export const useAccount = (): Account | null => useQuery(sessionQuery).data?.account ?? null;
