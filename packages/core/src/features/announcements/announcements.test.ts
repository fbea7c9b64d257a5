import { addMember, createTeam, queuedLetters, runQueued } from '@tests/support';
import { ANNOUNCEMENT, addAnnouncement, addEvent, addJob } from '@tests/support/posts';
import { expect, it } from 'vitest';

import {
  deleteAnnouncement,
  getGroupSize,
  listAnnouncements,
  markAnnouncementsRead,
  writeToGroup,
} from '.';
import { blockMember } from '../blocks';
import { setRsvp } from '../events';
import { notifyOfPost, setTeamMail } from '../notifications';
import { listMyTeams } from '../teams';
import { getPulse } from '../workspace';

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

const write = (author, group, count) =>
  writeToGroup(author, { ...ANNOUNCEMENT, groupLabel: 'A group', ...group, count });

/** How many announcements each person sees, whether they have a dot, and their mails. */
const reached = async (teamId, people) => {
  await runQueued(notifyOfPost);
  return Promise.all(
    people.map(async (person) => [
      (await listAnnouncements(person, { teamId })).items.length,
      (await getPulse(person, { teamId })).hasNewAnnouncements,
      (await queuedLetters(person.email)).length,
    ]),
  );
};

it('writes to those a search finds at sending, and only to the number shown', async () => {
  const team = await createTeam();
  const group = { teamId: team.id, q: '1990s', type: 'alumni' };
  const inside = await addMember(team, { classYear: 1995, seasons: '1992-1995' });
  const outside = await addMember(team, { classYear: 2015, seasons: '2012-2015' });
  const admin = await addMember(team, { type: 'coach', role: 'admin' });

  expect(await getGroupSize(team.owner, group)).toEqual({ count: 1 });
  await expect(write(inside, group, 1)).rejects.toMatchObject({ code: 'forbidden' });
  await expect(write(team.owner, group, 2)).rejects.toThrow('The group now has 1 person');
  await write(team.owner, group, 1);
  const late = await addMember(team, { classYear: 1995, seasons: '1992-1995' });

  expect(await reached(team.id, [inside, outside, late, admin])).toEqual([
    [1, true, 1],
    [0, false, 0],
    [0, false, 0],
    [1, false, 0],
  ]);
});

it('gives a group of one no way round a block, and no sign of it', async () => {
  const team = await createTeam();
  const blocker = await addMember(team, { firstName: 'Nell' });
  await blockMember(blocker, { teamId: team.id, memberId: team.owner.memberId });
  await write(team.owner, { teamId: team.id, q: 'Nell' }, 1);
  expect(await reached(team.id, [blocker])).toEqual([[0, false, 0]]);
});

it("keeps mail to everyone for admins, yet lets a poster write to their event's attendees", async () => {
  const team = await createTeam();
  const teamId = team.id;
  const [poster, guest, other] = [
    await addMember(team),
    await addMember(team),
    await addMember(team),
  ];
  await setTeamMail(team.owner, { teamId, onlyAdminsMailAll: true });
  const group = { teamId, eventId: (await addEvent(team, poster)).id };
  await addJob(team, poster);
  await addAnnouncement(team, poster);
  for (const person of [poster, guest]) await setRsvp(person, { ...group, isAttending: true });

  await expect(write(guest, group, 1)).rejects.toMatchObject({ code: 'forbidden' });
  await expect(
    getGroupSize(team.owner, {
      ...group,
      teamId: (await createTeam({ owner: { person: team.owner } })).id,
    }),
  ).rejects.toMatchObject({ code: 'not_found' });
  await write(poster, group, 1);
  await setRsvp(guest, { ...group, isAttending: false });
  await addAnnouncement(team, team.owner);

  expect(await reached(teamId, [guest, other])).toEqual([
    [3, true, 2],
    [2, true, 1],
  ]);
});

it('shows a dot, on My Teams too, until the newest announcement for one has been seen', async () => {
  const team = await createTeam();
  const teamId = team.id;
  await addAnnouncement(team, team.owner);
  const reader = await addMember(team, { type: 'alumni' });
  const hasDot = async (person = reader) => (await listMyTeams(person)).items[0].hasUnread;
  const see = ({ id }) => markAnnouncementsRead(reader, { teamId, announcementId: id });

  await addAnnouncement(team, team.owner, { audience: 'students_coach' });
  expect([await hasDot(), await hasDot(team.owner)]).toEqual([false, false]);

  const first = await addAnnouncement(team, team.owner);
  const second = await addAnnouncement(team, team.owner, { audience: 'alumni_coach' });
  await see(first);
  expect(await hasDot()).toBe(true);
  await see(second);
  await see(first);
  expect(await hasDot()).toBe(false);
});
