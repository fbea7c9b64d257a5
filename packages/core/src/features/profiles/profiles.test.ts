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

import { addMembership, editProfile, getMyProfile, getStarterProfile } from '.';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { exportMembers, getMember, listMembers } from '../members';
import { searchPlaces } from '../places';
import { getPulse, getWorkspace } from '../workspace';

const joined = async (fields = {}) => {
  const team = await createTeam();
  const person = await addMember(team, fields);
  const teamId = team.id;
  return {
    team,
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

it.each([
  ['nobody', 'nobody'],
  ['teammates', 'admins'],
])(
  'starts contact details that went to %s on one team at %s on the next',
  async (contactChoice, next) => {
    const person = await createPerson();
    await joined({ person, phone: '312 555 0142', contactChoice });
    expect(await getStarterProfile(person)).toMatchObject({ contactChoice: next });
  },
);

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

it('keeps every answer through any change of type, unseen and unsearched meanwhile', async () => {
  const person = await createPerson();
  const pastPhotoId = await stageImage(person, 'past_photo');
  const { read, save, row, team } = await joined({
    person,
    pastPhotoId,
    occupation: 'Astronomer',
    interests: 'stars '.repeat(60).trim(),
    offers: ['call'],
    openToMentoring: false,
  });
  const [before, { id: memberId }] = [await read(), await row()];
  const teamId = team.id;

  await save(profileInput({ type: 'coach', location: before.location }));
  expect(await getMember(team.owner, { teamId, memberId })).toMatchObject({
    classYear: null,
    hometown: null,
    occupation: null,
    pastPhotoId: null,
    offers: [],
  });
  expect((await listMembers(team.owner, { teamId, q: 'astronomer' })).total).toBe(0);

  await save({ ...(await read()), type: 'student', athleticsEndDate: '2099-05-15' });
  await save({ ...(await read()), type: 'alumni' });
  expect(await read()).toEqual({
    ...before,
    coachRole: 'Head Coach',
    athleticsEndDate: '2099-05-15',
  });
  expect((await row()).pastPhotoId).toBe(pastPhotoId);
  expect((await listMembers(team.owner, { teamId, q: 'astronomer' })).total).toBe(1);
});

it('saves a profile whose required answers are missing, and prompts for them', async () => {
  const [{ id: teamId }, account] = [await createTeam(), await createPerson()];
  const profile = {
    type: 'alumni',
    classYear: 1974,
    location: { text: 'Boise, ID', placeId: null },
  };
  await transact((work) => addMembership(work, { teamId, account, role: 'member', profile }));
  const nudge = async () => (await getWorkspace(account, { teamId })).me.nudge;
  const saved = await getMyProfile(account, { teamId });

  await editProfile(account, { teamId, profile: { ...saved, company: 'Acme' } });
  expect(await nudge()).toBe('add-occupation');
  await editProfile(account, { teamId, profile: { occupation: 'Retired teacher' } });
  expect(await nudge()).toBe('finish-profile');
  await expect(editProfile(account, { teamId, profile: { classYear: '' } })).rejects.toThrow(
    'Class year is required',
  );

  await editProfile(account, { teamId, profile: { ...profileInput(), occupation: 'Judge' } });
  expect(await nudge()).toBeNull();
  expect((await getMyProfile(account, { teamId })).company).toBe('Acme');
});

it('refuses only an edit that would replace an answer its form has not seen', async () => {
  const { person, team, read, save } = await joined();
  const edit = (profile, base, saveId) =>
    editProfile(person, { teamId: team.id, profile, base, saveId });
  await save({ major: 'Art' });

  await expect(edit({ major: 'Law' }, { major: 'History' }, 'laptop')).rejects.toMatchObject({
    code: 'conflict',
  });
  await edit({ socialUrl: 'a.org' }, { socialUrl: '' }, 'laptop');
  await edit({ socialUrl: 'b.org' }, { socialUrl: '' }, 'laptop');
  expect(await read()).toMatchObject({ major: 'Art', socialUrl: 'https://b.org/' });
});

it.each([
  ['teammates', true, true],
  ['admins', false, true],
  [undefined, false, true],
  ['nobody', false, false],
])(
  'shares contact details as the choice "%s" says',
  async (contactChoice, withTeammates, withAdmins) => {
    const details = { contactEmail: 'lasting@example.test', phone: '(312) 555-0142' };
    const { person, team } = await joined({ ...details, contactChoice });
    const asked = { teamId: team.id, memberId: person.memberId };
    const expected = (isShared) => (isShared ? details : { contactEmail: null, phone: null });

    expect(await getMember(person, asked)).toMatchObject(details);
    expect(await getMember(await addMember(team), asked)).toMatchObject(expected(withTeammates));
    expect(await getMember(team.owner, asked)).toMatchObject(expected(withAdmins));
    const csv = (await exportMembers(team.owner, { teamId: team.id })).file.body;
    expect(Object.values(details).map((detail) => csv.includes(detail))).toEqual([
      withAdmins,
      withAdmins,
    ]);
  },
);

it('suits the starters to the pair', async () => {
  const team = await createTeam();
  const ann = await addMember(team, {
    firstName: 'Ann',
    company: 'Acme',
    offers: ['resume', 'call'],
  });
  const sam = await addMember(team, { firstName: 'Sam', type: 'student' });
  const startersOf = async (viewer, { memberId }) =>
    (await getMember(viewer, { teamId: team.id, memberId })).starters;

  const hello = "Hi Ann, I'm Sam, class of 2029, and I'm on the team now.";
  expect(await startersOf(sam, ann)).toEqual([
    `${hello} I saw that we both studied History. Would you have 15 minutes for a call about your work at Acme?`,
    `${hello} You offered a résumé read: could I send you mine?`,
    'Are you free to talk this week?',
  ]);
  expect((await startersOf(ann, sam))[0]).toContain("Hi Sam, I'm Ann, class of 1998.");
  expect(await startersOf(await addMember(team), ann)).toContain("Let's catch up!");
  expect(await startersOf(await addMember(team, { classYear: '2002' }), ann)).not.toContain(
    "Let's catch up!",
  );
});
