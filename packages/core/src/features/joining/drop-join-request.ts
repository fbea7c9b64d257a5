import type { Transaction } from '../../platform/runtime';

/** Deletes a request that will not be granted, with the photos that waited for it and for no other. */
export const dropJoinRequest = async (tx: Transaction, requestId: string): Promise<boolean> => {
  await tx.$executeRaw`
    DELETE FROM images i WHERE team_id IS NULL AND ARRAY[${requestId}::uuid] = ARRAY(
      SELECT r.id FROM join_requests r WHERE r.user_id = i.uploader_id
        AND i.id::text IN (r.profile ->> 'photoId', r.profile ->> 'pastPhotoId'))
      AND uploader_id = (SELECT user_id FROM join_requests WHERE id = ${requestId}::uuid)`;
  return (await tx.joinRequest.deleteMany({ where: { id: requestId } })).count > 0;
};
