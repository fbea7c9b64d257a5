import { expect, it } from 'vitest';

import { acceptInvitation, listMyInvitations, openMyInvitation, optOut } from '.';
import { createPerson, createTeam } from '../../../../../tests/support';
import {
  ANSWERS,
  addAccepted,
  addInvited,
  addReachable,
} from '../../../../../tests/support/invitations';

it('lets someone who signed up on their own take up their invitation, however old', async () => {
  const [team, person] = [await createTeam({ requiresApproval: true }), await createPerson()];
  const { id: recordId } = await addInvited(
    team,
    { email: person.email },
    { expiresAt: new Date() },
  );
  expect(await listMyInvitations(person)).toMatchObject([{ recordId, teamTitle: team.title }]);

  const { token } = await openMyInvitation(person, { recordId });
  expect((await acceptInvitation(person, { ...ANSWERS, token })).standing).toBe('member');
  expect(await listMyInvitations(person)).toEqual([]);
});

it.each(
  Object.entries({
    'another address': async (team) => [await createPerson(), await addInvited(team)],
    'a record that was never invited': async (team) => {
      const record = await addReachable(team);
      return [await createPerson({ email: record.email }), record];
    },
    'an account made by a link that may have been forwarded': async (team) => {
      const { browser, email } = await addAccepted(await createTeam());
      return [browser, await addInvited(team, { email })];
    },
    'someone who said no': async (team) => {
      const record = await addInvited(team);
      const person = await createPerson({ email: record.email });
      const [{ optOutToken }] = await listMyInvitations(person);
      await optOut(person, { token: optOutToken, scope: 'team' });
      return [person, record];
    },
  }),
)('offers nothing for %s', async (_, arrange) => {
  const [person, { id: recordId }] = await arrange(await createTeam());
  expect(await listMyInvitations(person)).toEqual([]);
  await expect(openMyInvitation(person, { recordId })).rejects.toThrow('no longer works');
});
