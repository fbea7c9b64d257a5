import { addMember, createTeam, profileInput } from '@tests/support';
import { expect, it } from 'vitest';

import { editProfile } from '.';
import { db } from '../../platform/runtime';
import { updateName } from '../accounts';

it('keeps a new name when a profile is saved at the same instant', async () => {
  const team = await createTeam();
  const member = await addMember(team);

  for (const lastName of ['Ashby', 'Brackton', 'Caldwick', 'Dunmont', 'Ellingham']) {
    await Promise.all([
      updateName(member, { firstName: 'Sam', lastName }),
      editProfile(member, { teamId: team.id, profile: profileInput() }),
    ]);
    expect(await db().membership.findUnique({ where: { id: member.memberId } })).toMatchObject({
      lastName,
      sortName: `${lastName.toLowerCase()} sam`,
    });
  }
});
