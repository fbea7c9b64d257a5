import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { recordId } from '@alumni/domain/fields';
import { IMAGE_SIZES } from '@alumni/domain/images';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { imageNotFound, readImageFile } from './image-files';

const visibleImage = (imageId: string, userId: string) => Prisma.sql`
  SELECT i.id FROM images i
  WHERE i.id = ${imageId} AND CASE
    WHEN i.team_id IS NULL THEN i.uploader_id = ${userId}
    ELSE EXISTS (SELECT FROM memberships WHERE team_id = i.team_id AND user_id = ${userId})
  END`;

export const getImage = defineRead({
  access: 'account',
  input: z.object({ imageId: recordId, size: z.enum(IMAGE_SIZES, 'That size does not exist') }),
  run: async ({ account, input }) => {
    const [image] = await selectRows<{ id: string }>(
      visibleImage(input.imageId, account.id),
      'visible-image',
    );
    if (!image) throw imageNotFound();
    return readImageFile(image.id, input.size);
  },
});
