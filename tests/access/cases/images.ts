import { db } from '@alumni/core/platform/runtime';

import { plainPicture, stageImage } from '../../support';

export const cases = {
  'POST /api/images': {
    allowed: 'account',
    request: async () => {
      const body = new FormData();
      body.set('file', new File([await plainPicture().png().toBuffer()], 'me.png'));
      return { query: { kind: 'photo' }, body };
    },
  },
  'GET /api/images/[imageId]/[size]': {
    allowed: 'member',
    request: async ({ team, owner }) => {
      const imageId = await stageImage(owner, 'gallery');
      await db().image.update({ where: { id: imageId }, data: { teamId: team.id } });
      return { params: { imageId, size: 'thumb' } };
    },
  },
};
