import { profileFormSchema } from '@alumni/domain/profiles';
import { TEAM_PARTS } from '@alumni/domain/workspace';

import { recordInLog } from '../../platform/activity-log';
import { defineWrite } from '../../platform/operation';
import { updateProfile } from './update-profile';

export const editProfile = defineWrite({
  name: 'edit-profile',
  access: 'profile.edit',
  input: profileFormSchema,
  run: async ({ tx, changes, teamId, account, member, input: { profile } }) => {
    const work = { tx, changes };
    await updateProfile(work, { teamId, userId: account.id, profile });
    // A photo, a class year and a type show in every part of a team.
    changes.toTeam(teamId, ...TEAM_PARTS);
    if (profile.type === member.type) return;
    await recordInLog(work, {
      teamId,
      action: 'changed-type',
      actorId: account.id,
      subjectId: account.id,
      detail: profile.type,
    });
  },
});
