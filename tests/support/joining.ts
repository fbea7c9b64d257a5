import { joinTeam } from '@alumni/core/joining';
import { db } from '@alumni/core/platform/runtime';

import { createPerson } from './people';
import { profileInput } from './profiles';

/** Someone waiting to be approved, with their `requestId`. Takes a `person` and profile fields. */
export const askToJoin = async (team, { person = undefined, ...fields } = {}) => {
  const sender = person ?? (await createPerson());
  await db().team.update({ where: { id: team.id }, data: { requiresApproval: true } });
  await joinTeam(sender, { token: team.inviteToken, profile: profileInput(fields) });
  const { id } = await db().joinRequest.findFirstOrThrow({
    where: { teamId: team.id, userId: sender.id },
  });
  return { ...sender, requestId: id };
};

export const giveBanner = async (team, imageId) => {
  await db().image.update({ where: { id: imageId }, data: { teamId: team.id } });
  await db().team.update({ where: { id: team.id }, data: { bannerId: imageId } });
};

export const giveCrest = async (team, imageId) => {
  await db().image.update({ where: { id: imageId }, data: { teamId: team.id } });
  await db().team.update({ where: { id: team.id }, data: { crestId: imageId } });
};
