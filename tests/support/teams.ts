import { transact } from '@alumni/core/platform/changes';
import { db } from '@alumni/core/platform/runtime';
import { addMembership } from '@alumni/core/profiles';
import { newInviteSecrets } from '@alumni/core/teams';
import { founderProfileSchema } from '@alumni/domain/profiles';

import { createPerson } from './people';
import { profileInput } from './profiles';

const SCHOOL = {
  id: 'test-college',
  name: 'Test College',
  city: 'Testville',
  state: 'IL',
  status: 'approved',
};

/**
 * A signed-in person on the team, with their `memberId`. Takes a `role`, an existing `person` or a
 * new one's name and email, and any profile fields.
 */
export const addMember = async (team, options = {}) => {
  const { role = 'member', person, firstName, lastName, email, ...fields } = options;
  const account = person ?? (await createPerson({ firstName, lastName, email }));
  const profile = founderProfileSchema.parse(profileInput(fields));
  const { id } = await transact((work) =>
    addMembership(work, { teamId: team.id, account, role, profile }),
  );
  return { ...account, memberId: id };
};

/** A team row with its `owner`, a coach. Takes any team columns, and `owner` options as `addMember` does. */
export const createTeam = async ({ owner = {}, ...columns } = {}) => {
  await db().school.createMany({ data: SCHOOL, skipDuplicates: true });
  const team = await db().team.create({
    data: {
      title: 'Test College Lacrosse',
      description: 'A team that exists only in a test.',
      foundedYear: 1962,
      schoolId: SCHOOL.id,
      ...(await newInviteSecrets(db())),
      ...columns,
    },
  });
  const coach = {
    type: 'coach',
    firstName: 'Casey',
    lastName: 'Whistler',
    ...owner,
    role: 'owner',
  };
  return { ...team, owner: await addMember(team, coach) };
};
