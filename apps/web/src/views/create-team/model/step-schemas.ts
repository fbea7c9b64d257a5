import { createTeamSchema } from '@alumni/domain/teams';

/** A module of its own, so that zod loads after the page. */
export const STEP_SCHEMAS = {
  1: createTeamSchema.pick({ profile: true }),
  2: createTeamSchema.pick({ team: true }),
  3: createTeamSchema,
};
