import { missedASave } from '@alumni/domain/edits';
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
    const where = { id: teamId };
    const columns = await teamColumns(tx, details);
    await tx.$executeRaw`SELECT FROM teams WHERE id = ${teamId}::uuid FOR NO KEY UPDATE`;
    if (missedASave(input, await tx.team.findUniqueOrThrow({ where }))) {
      throw new AppError(
        'conflict',
        'Another admin has just saved changes. Nothing you typed is lost: look them over, then save again.',
      );
    }
    await tx.team.update({
      where,
      data: { ...columns, revision: { increment: 1 }, lastSaveId: input.saveId },
    });
    const owner = { teamId, uploaderId: account.id };
    await setPictures(tx, { ...owner, bannerId, crestId });
    await attachImages(tx, { ...owner, kind: 'gallery', ids: galleryIds });
    changes.toTeam(teamId, 'team');
  },
});
