import { addMember, createTeam } from '@tests/support';
import { addAnnouncement } from '@tests/support/posts';
import { expect, it } from 'vitest';

import { deleteAnnouncement, listAnnouncements } from '.';

it('shows each announcement to its audience, its poster and the admins', async () => {
  const team = await createTeam();
  const poster = await addMember(team, { type: 'student' });
  for (const audience of ['all', 'alumni_coach', 'students_coach'])
    await addAnnouncement(team, poster, { audience });
  const seenBy = async (person) =>
    (await listAnnouncements(person, { teamId: team.id })).items.map(({ audience }) => audience);
  const everything = ['students_coach', 'alumni_coach', 'all'];

  expect(await seenBy(await addMember(team, { type: 'student' }))).toEqual([
    'students_coach',
    'all',
  ]);
  expect(await seenBy(await addMember(team, { type: 'alumni' }))).toEqual(['alumni_coach', 'all']);
  expect(await seenBy(await addMember(team, { type: 'coach' }))).toEqual(everything);
  expect(await seenBy(await addMember(team, { type: 'student', role: 'admin' }))).toEqual(
    everything,
  );
  expect(await seenBy(poster)).toEqual(everything);
});

it("lets an admin, but not another member, delete someone's announcement", async () => {
  const team = await createTeam();
  const post = {
    teamId: team.id,
    announcementId: (await addAnnouncement(team, await addMember(team))).id,
  };

  await expect(deleteAnnouncement(await addMember(team), post)).rejects.toMatchObject({
    code: 'forbidden',
  });
  await deleteAnnouncement(team.owner, post);
  expect((await listAnnouncements(team.owner, post)).items).toEqual([]);
});
