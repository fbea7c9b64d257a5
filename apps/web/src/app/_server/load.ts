import { cookies, headers } from 'next/headers';
import { notFound, redirect } from 'next/navigation';
import { cache } from 'react';

import { getAccount } from '@alumni/core/accounts';
import {
  type Call,
  type Operation,
  type RawInput,
  explainError,
} from '@alumni/core/platform/operation';
import { type Account, sameSitePath } from '@alumni/domain/accounts';
import { hasErrorCode, isAccessError } from '@alumni/domain/errors';

import { paths } from '@/shared/routes';

import { clientAddress } from './client-address';

const pageCall = cache(async (): Promise<Call> => ({
  address: clientAddress(await headers()),
  cookies: Object.fromEntries((await cookies()).getAll().map(({ name, value }) => [name, value])),
}));

/** Our HTTP entry sets the header. The router's own parameter is no part of the page's address. */
const requestedPath = async () =>
  sameSitePath((await headers()).get('x-requested-path')?.replace(/[?&]_rsc(=[^&]*)?$/, ''));

/**
 * The team guard. A visitor logs in and comes back, an outsider is told on My Teams, and a member
 * without the role goes to the team's home.
 */
const turnAway = async (error: unknown, { access }: Operation<unknown>, { teamId }: RawInput) => {
  if (!isAccessError(error)) return;
  if (access === 'operator' || access === 'anyone') notFound();
  if (hasErrorCode(error, 'signed_out')) redirect(paths.logIn(await requestedPath()));
  redirect(hasErrorCode(error, 'forbidden') ? paths.team(String(teamId)) : paths.turnedAway());
};

/** Runs a read for a page that cannot be shown without it. */
export const load = async <Output>(
  operation: Operation<Output>,
  input: RawInput = {},
): Promise<Output> =>
  operation(await pageCall(), input).catch(async (error: unknown) => {
    await turnAway(error, operation, input);
    throw explainError(error, 'page');
  });

/** Runs a read for a page that can do without it: any failure but the guard's gives undefined. */
export const tryLoad = async <Output>(operation: Operation<Output>, input: RawInput = {}) =>
  operation(await pageCall(), input).catch(async (error: unknown) => {
    await turnAway(error, operation, input);
    explainError(error, 'page');
    return undefined;
  });

/** Public pages still open, as if signed out, while the database is away. */
export const currentAccount = cache(async () => (await tryLoad(getAccount))?.account ?? null);

/** Sends a visitor to log in, and back to `returnTo` afterwards. */
export const requireAccount = async (returnTo: string): Promise<Account> =>
  (await load(getAccount)).account ?? redirect(paths.logIn(returnTo));
