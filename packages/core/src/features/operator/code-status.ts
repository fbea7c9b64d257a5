import { Prisma } from '@alumni/db';

/** The `CodeStatus` of the access code `c`, which says why it is not among `liveCodes`. */
export const CODE_STATUS = Prisma.sql`CASE
  WHEN c.revoked_at IS NOT NULL THEN 'revoked' WHEN c.uses = c.max_uses THEN 'spent'
  WHEN c.expires_at <= now() THEN 'expired' WHEN c.id IS NOT NULL THEN 'live' END`;
