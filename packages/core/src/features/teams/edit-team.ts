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
    const { revision, saveId } = input;
    // A form has seen its own last save, though the reply never reached it.
    const hasSeen = saveId ? [{ revision }, { lastSaveId: saveId }] : [{ revision }];
    // Of two saves from the same revision, the second waits for the row and then matches nothing.
    const { count } = await tx.team.updateMany({
      where: { id: teamId, OR: hasSeen },
      data: { ...(await teamColumns(tx, details)), revision: { increment: 1 }, lastSaveId: saveId },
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
