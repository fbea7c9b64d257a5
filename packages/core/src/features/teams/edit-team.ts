import { AppError } from '@alumni/domain/errors';
import { editTeamSchema } from '@alumni/domain/teams';

import { defineWrite } from '../../platform/operation';
import { attachImages } from '../images';
import { setPictures, teamColumns } from './save-details';

export const editTeam = defineWrite({
  name: 'edit-team',
  access: 'team.edit',
  input: editTeamSchema,
  run: async ({ tx, changes, account, teamId, input }) => {
    const { bannerId, crestId, galleryIds, ...details } = input.team;
    // Of two saves from the same revision, the second waits for the row and then matches nothing.
    const { count } = await tx.team.updateMany({
      where: { id: teamId, revision: input.revision },
      data: { ...(await teamColumns(tx, details)), revision: { increment: 1 } },
    });
    if (count === 0) {
      throw new AppError(
        'conflict',
        'Another admin has just saved changes. Nothing you typed is lost: look them over, then save again.',
      );
    }
    const owner = { teamId, uploaderId: account.id };
    await setPictures(tx, { ...owner, bannerId, crestId });
    await attachImages(tx, { ...owner, kind: 'gallery', ids: galleryIds });
    changes.toTeam(teamId, 'team');
  },
});
