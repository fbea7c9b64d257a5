import * as z from 'zod';

import { BACKUP_LOCK } from '@alumni/db';
import { recordId } from '@alumni/domain/fields';

import { defineJob, defineTimedJob } from '../../platform/queue';
import { db } from '../../platform/runtime';
import { storage } from '../../platform/storage';
import { DAY, HOUR, MINUTE, ago, fromNow } from '../../platform/time';
import { imageIdOf, removeImageFiles } from './image-files';

const STAGED_LIFETIME = 30 * DAY;

/** A backup may still need the files of rows that have since gone. One that starts later cannot. */
const isBackupRunning = async () => {
  const [lock] = await db().$queryRaw<{ isFree: boolean }[]>`
    SELECT pg_try_advisory_xact_lock_shared(${BACKUP_LOCK}::bigint) AS "isFree"`;
  return !lock?.isFree;
};

/** The database's trigger queues this whenever rows of `images` are deleted. */
export const deleteImageFiles = defineJob({
  name: 'delete-image-files',
  payload: z.object({ ids: z.array(recordId) }),
  run: async ({ ids }): Promise<void> => {
    if (await isBackupRunning()) {
      return deleteImageFiles.enqueue(db(), [{ ids }], { runAt: fromNow(MINUTE) });
    }
    for (const id of ids) await removeImageFiles(id);
  },
});

/** A join request waits for an admin however long that takes, and its photos wait with it. */
const deleteAbandonedUploads = () => db().$executeRaw`
  DELETE FROM images i
  WHERE team_id IS NULL AND (uploader_id IS NULL OR created_at < ${ago(STAGED_LIFETIME)})
    AND NOT EXISTS (
      SELECT FROM join_requests r WHERE r.user_id = i.uploader_id
        AND i.id::text IN (r.profile ->> 'photoId', r.profile ->> 'pastPhotoId'))`;

/**
 * Files that a crash left without a row. One saved in the last hour may be about to get its row.
 * One older than every account belongs to another database: starting on the wrong one erases nothing.
 */
const deleteStrayFiles = async () => {
  const oldestAccount = (await db().user.aggregate({ _min: { createdAt: true } }))._min.createdAt;
  if (!oldestAccount) return;

  const known = new Set((await db().image.findMany({ select: { id: true } })).map(({ id }) => id));
  if (await isBackupRunning()) return;
  for (const name of await storage().list()) {
    const id = imageIdOf(name);
    if (!id || known.has(id)) continue;
    const savedAt = await storage().savedAt(name);
    if (savedAt && savedAt > oldestAccount && savedAt < ago(HOUR)) await storage().remove(name);
  }
};

export const sweepImages = defineTimedJob('sweep-images', '23 * * * *', async () => {
  await deleteAbandonedUploads();
  await deleteStrayFiles();
});
