import type { Prisma } from '@alumni/db';

import { db } from '../../platform/runtime';
import { randomCode, secretsMatch } from '../../platform/secrets';
import { settings } from '../../platform/settings';

export const newAccessCode = (): string => randomCode(10);

export const isStandingCode = (code: string): boolean => {
  const { earlyAccessCode } = settings();
  return earlyAccessCode !== undefined && secretsMatch(code, earlyAccessCode);
};

/** The stored codes that can still create a team. */
export const liveCodes = (): Prisma.AccessCodeWhereInput => ({
  revokedAt: null,
  AND: [
    { OR: [{ expiresAt: null }, { expiresAt: { gt: new Date() } }] },
    { OR: [{ maxUses: null }, { uses: { lt: db().accessCode.fields.maxUses } }] },
  ],
});

export const isLiveCode = async (code: string): Promise<boolean> =>
  isStandingCode(code) || (await db().accessCode.count({ where: { code, ...liveCodes() } })) > 0;
