import {
  addMember,
  askToJoin,
  createPerson,
  createTeam,
  profileInput,
  stageImage,
} from '@tests/support';
import { expect, it } from 'vitest';

import { blankProfile } from '@alumni/domain/profiles';

import { editProfile, getMyProfile, getStarterProfile } from '.';
import { db } from '../../platform/runtime';
import { searchPlaces } from '../places';
import { getPulse } from '../workspace';

const joined = async (fields = {}) => {
  const team = await createTeam();
  const person = await addMember(team, fields);
  const teamId = team.id;
  return {
    person,
    read: () => getMyProfile(person, { teamId }),
    save: (profile) => editProfile(person, { teamId, profile }),
    row: () => db().membership.findUniqueOrThrow({ where: { id: person.memberId } }),
    log: () => db().teamLogEntry.findMany({ where: { teamId, action: 'changed-type' } }),
  };
};

it.each(['student', 'alumni', 'coach'])(
  'changes nothing when a profile of type %s is opened and saved',
  async (type) => {
    const person = await createPerson();
    const { read, save, row, log } = await joined({
      person,
      type,
      photoId: await stageImage(person),
      playedAs: 'Sam Oldname',
      jerseyNumber: '00, 7',
      interests: 'Two\nlines',
      linkedinUrl: 'linkedin.com/in/sam',
      hometown: 'The family farm',
      openToMentoring: false,
      seekingMentorship: false,
      isActiveCoach: false,
      hidePlaces: true,
    });
    const before = await row();
    await save(await read());

    expect(await row()).toEqual(before);
    expect(await log()).toEqual([]);
  },
);

it("carries a student's answers into an alumni profile, and logs the change", async () => {
  const { read, save, row, log } = await joined({ type: 'student', interests: 'Chess' });
  await save({ ...(await read()), type: 'alumni', location: { text: 'NYC', placeId: null } });

  expect(await row()).toMatchObject({
    type: 'alumni',
    interests: 'Chess',
    hometown: 'Naperville, IL',
    openToMentoring: true,
    athleticsEndDate: null,
  });
  expect(await log()).toMatchObject([{ detail: 'alumni' }]);
});

it('keeps unlisted text with the pin that was picked for it', async () => {
  const { person, read, save } = await joined();
  const [{ id, label }] = (await searchPlaces(person, { q: 'Naperville, Ill.' })).items;
  const location = { text: 'A farm west of town', placeId: id };
  await save(profileInput({ location }));

  expect((await read()).location).toEqual(location);
  expect((await searchPlaces(person, { id: String(id) })).items).toMatchObject([{ label }]);
});

it.each([
  ['coach', ['Role', 'Current location']],
  [
    'student',
    ['Class year', 'Athletics end date', 'Hometown', 'Major', 'Position/Event', 'High School'],
  ],
  [
    'alumni',
    [
      'Class year',
      'Current location',
      'Hometown',
      'College major',
      'Position/Event',
      'High School',
    ],
  ],
])('names what a blank profile of type %s lacks', async (type, labels) => {
  const { fields } = await (await joined()).save(blankProfile(type)).catch((error) => error);
  expect(Object.values(fields).sort()).toEqual(
    labels.map((label) => `${label} is required`).sort(),
  );
});

it('ignores the hidden class year of a coach who never played', async () => {
  const { save, row } = await joined();
  const coach = profileInput({ type: 'coach', classYear: '199' });
  await expect(save({ ...coach, wasAthlete: true })).rejects.toThrow('Class year must be from');
  await save({ ...coach, wasAthlete: false });
  expect((await row()).classYear).toBeNull();
});

it("starts a second team's profile from the person, not from their place on the first", async () => {
  const person = await createPerson();
  expect(await getStarterProfile(person)).toBeNull();
  await joined({
    person,
    photoId: await stageImage(person),
    jerseyNumber: '12',
    company: 'Acme',
    hidePlaces: true,
  });

  expect(await getStarterProfile(person)).toMatchObject({
    classYear: '1998',
    company: 'Acme',
    hidePlaces: true,
    location: { text: 'Chicago, IL' },
    position: '',
    jerseyNumber: '',
    photoId: null,
  });
});

it('starts from a profile that still waits for approval', async () => {
  const sender = await askToJoin(await createTeam(), { type: 'student' });
  expect(await getStarterProfile(sender)).toMatchObject({
    type: 'student',
    athleticsEndDate: '2099-05-15',
  });
});

it("refreshes the lists that show the member's photo and year beside what they wrote", async () => {
  const { id: teamId, owner } = await createTeam();
  await editProfile(owner, { teamId, profile: profileInput() });
  expect((await getPulse(owner, { teamId })).counters).toMatchObject({
    events: 1,
    jobs: 1,
    inbox: 1,
  });
});

it('refuses a link that would be stored too long to be saved again', async () => {
  const { save } = await joined();
  await expect(save(profileInput({ socialUrl: `example.com/${'é'.repeat(100)}` }))).rejects.toThrow(
    'Social media URL is too long',
  );
});
