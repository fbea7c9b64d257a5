import { AppError } from '@alumni/domain/errors';
import { isOpenClaim } from '@alumni/domain/ownership';

import type { Transaction } from '../../platform/runtime';

export const CLAIM_PARTIES = {
  claimant: { select: { id: true, email: true, firstName: true, lastName: true } },
  team: { select: { title: true } },
} as const;

export const claimIsGone = () => new AppError('not_found', 'That request no longer exists.');

/** Call it under the team's exclusive lock, so that the claim stays open until it is answered. */
export const findOpenClaim = async (tx: Transaction, where: { id: string; teamId: string }) => {
  const claim = await tx.ownershipClaim.findFirst({ where, include: CLAIM_PARTIES });
  if (!claim) throw claimIsGone();
  if (!isOpenClaim(claim)) throw new AppError('conflict', 'That request has already been settled.');
  return claim;
};

export type OpenClaim = Awaited<ReturnType<typeof findOpenClaim>>;
