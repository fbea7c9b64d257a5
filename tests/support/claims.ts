import { db } from '@alumni/core/platform/runtime';

import { addMember } from './teams';

/** A request to own the team, with its `claimant`: a new coach unless one is given. Takes any columns. */
export const addClaim = async (team, { claimant = undefined, ...columns } = {}) => {
  const coach =
    claimant ?? (await addMember(team, { type: 'coach', firstName: 'Pat', lastName: 'Clipboard' }));
  const claim = await db().ownershipClaim.create({
    data: {
      teamId: team.id,
      claimantId: coach.id,
      coachRole: 'Head Coach',
      note: 'I have coached this team since 2015.',
      ...columns,
    },
  });
  return { ...claim, claimant: coach };
};
