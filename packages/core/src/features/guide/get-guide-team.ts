import { noInput } from '@alumni/domain/fields';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';

/** The guide's page exists only for those who may download it. */
export const getGuideTeam = defineRead({
  access: 'team.guide',
  input: noInput,
  run: ({ teamId }) =>
    db().team.findUniqueOrThrow({ where: { id: teamId }, select: { id: true, title: true } }),
});
