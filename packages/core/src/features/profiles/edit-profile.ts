import type * as z from 'zod';

import type { Membership } from '@alumni/db';
import { changedMeanwhile, replacesUnseen, savedLast } from '@alumni/domain/edits';
import { editProfileSchema, profileEditSchema, toProfileValues } from '@alumni/domain/profiles';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite, parseInput } from '../../platform/operation';
import { storedProfile } from './stored-profile';
import { updateProfile } from './update-profile';

const readEdit = (
  row: Membership,
  { profile, base, saveId }: z.output<typeof editProfileSchema>,
) => {
  const saved = toProfileValues(storedProfile(row));
  if (base && !savedLast(saveId, row) && replacesUnseen(saved, profile, base))
    throw changedMeanwhile('Your profile');
  return parseInput(profileEditSchema(saved), { profile }).profile;
};

export const editProfile = defineWrite({
  name: 'edit-profile',
  access: 'profile.edit',
  input: editProfileSchema,
  run: async ({ tx, changes, teamId, account, input }) => {
    const work = { tx, changes };
    const { type, typeBefore } = await updateProfile(work, {
      teamId,
      userId: account.id,
      saveId: input.saveId,
      profile: (row) => readEdit(row, input),
    });
    // A photo, a class year and a type show in every part of a team.
    changes.toTeam(teamId, ...TEAM_PARTS);
    if (type === typeBefore) return;
    await recordInLog(work, {
      teamId,
      action: 'changed-type',
      actorId: account.id,
      subjectId: account.id,
      detail: type,
    });
  },
});
