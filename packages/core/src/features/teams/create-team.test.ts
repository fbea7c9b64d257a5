import {
  createAccessCode,
  createPerson,
  givePass,
  profileInput,
  stageImage,
  teamInput,
} from '@tests/support';
import { failWritesTo } from '@tests/support/faults';
import { beforeAll, describe, expect, it } from 'vitest';

import { db } from '../../platform/runtime';
import { storage } from '../../platform/storage';
import { prepareDatabase } from '../startup';
import { createTeam } from './create-team';
import { findNamesake } from './find-namesake';
import { getTeam } from './get-team';

beforeAll(prepareDatabase);

const founder = async () => {
  const person = await createPerson();
  await givePass(person);
  return person;
};

const create = (person, team = {}, profile = {}) =>
  createTeam(person, {
    team: teamInput(team),
    profile: profileInput({ type: 'coach', ...profile }),
  });

const uconn = () => db().school.findFirstOrThrow({ where: { name: 'University of Connecticut' } });

it.each(['coach', 'student', 'alumni'])('makes a %s the owner of a whole team', async (type) => {
  const person = await createPerson();
  const code = await givePass(person);
  const [bannerId, photoId] = [await stageImage(person, 'banner'), await stageImage(person)];
  const { id, name, city, state } = await uconn();
  const links = [
    { title: '', url: '' },
    { title: 'Store', url: 'example.org/store' },
    { title: '', url: 'www.example.org/news' },
  ];

  const { id: teamId } = await create(
    person,
    { school: { id, name }, bannerId, links, donationUrl: 'example.org/give' },
    { type, photoId, highSchool: '' },
  );

  expect(await getTeam(person, { teamId })).toMatchObject({
    title: "Men's Lacrosse",
    foundedYear: 1962,
    school: { id, name, city, state },
    bannerId,
    donationUrl: 'https://example.org/give',
    links: [
      { title: 'Store', url: 'https://example.org/store' },
      { title: 'example.org', url: 'https://www.example.org/news' },
    ],
    memberCount: 1,
    countsByType: { [type]: 1 },
  });
  expect(
    await db().team.findUnique({
      where: { id: teamId },
      include: { memberships: true, origin: true },
    }),
  ).toMatchObject({
    inviteCode: expect.stringMatching(/^[A-HJKMNP-Z2-9]{6}$/),
    createdBy: person.id,
    memberships: [{ userId: person.id, role: 'owner', type, photoId }],
    origin: { accessCodeId: code.id },
  });
  expect(await db().teamLogEntry.findMany({ where: { teamId } })).toMatchObject([
    { action: 'created' },
  ]);
  await expect(create(person)).rejects.toMatchObject({ code: 'gone' });
});

const TABLES = [
  'write_receipts',
  'schools',
  'teams',
  'access_codes',
  'team_origins',
  'images',
  'places',
  'memberships',
  'team_log',
  'team_changes',
];

const everything = () =>
  Promise.all([
    storage().list(),
    db().$queryRaw`SELECT id::text FROM graphile_worker.jobs ORDER BY id`,
    ...TABLES.map((table) =>
      db().$queryRawUnsafe(`SELECT md5(string_agg(t::text, '' ORDER BY t::text)) FROM ${table} t`),
    ),
  ]);

it.each(TABLES)('changes nothing if writing %s fails, and then works on retry', async (table) => {
  const person = { ...(await founder()), retryKey: 'one click' };
  const bannerId = await stageImage({ ...person, retryKey: undefined }, 'banner');
  const photoId = await stageImage({ ...person, retryKey: undefined });
  const school = { isUnlisted: true, name: `College of ${table}`, city: 'Galena', state: 'IL' };
  const attempt = () => create(person, { bannerId, school }, { photoId });
  const before = await everything();

  const recover = await failWritesTo(table);
  await expect(attempt()).rejects.toThrow('Failing on purpose');
  expect(await everything()).toEqual(before);

  await recover();
  expect(await getTeam(person, { teamId: (await attempt()).id })).toMatchObject({ bannerId });
});

it('makes one team of a double click', async () => {
  const person = { ...(await founder()), retryKey: 'one click' };
  const [first, second] = await Promise.all([create(person), create(person)]);
  expect(second).toEqual(first);
  expect(await db().membership.count({ where: { userId: person.id } })).toBe(1);
});

it('gives the last use of a code to one of several rivals', async () => {
  const accessCode = await createAccessCode();
  const rivals = await Promise.all([1, 2, 3].map(() => createPerson()));
  for (const rival of rivals) await givePass(rival, { accessCode });

  const outcomes = await Promise.allSettled(rivals.map((rival) => create(rival)));

  expect(outcomes.map(({ reason }) => reason?.code ?? 'made').sort()).toEqual([
    'gone',
    'gone',
    'made',
  ]);
  expect(await db().team.count({ where: { createdBy: { in: rivals.map(({ id }) => id) } } })).toBe(
    1,
  );
});

it("refuses someone else's upload as the banner", async () => {
  const bannerId = await stageImage(await createPerson(), 'banner');
  await expect(create(await founder(), { bannerId })).rejects.toThrow('The banner you chose');
});

it('refuses a school that does not exist', async () => {
  await expect(
    create(await founder(), { school: { id: 'nowhere', name: 'Nowhere' } }),
  ).rejects.toMatchObject({
    fields: { 'team.school.name': 'Please select a valid institution from the list' },
  });
});

describe('a school that is typed in', () => {
  const schoolOf = async (school) => {
    const { id } = await create(await founder(), { school: { isUnlisted: true, ...school } });
    return (await db().team.findUnique({ where: { id }, include: { school: true } })).school;
  };

  it('is proposed once, however it is spelt', async () => {
    const first = await schoolOf({ name: "Miller's College", city: 'Ely', state: 'MN' });
    expect(first).toMatchObject({ name: "Miller's College", status: 'proposed' });
    expect(await schoolOf({ name: 'millers  college', city: 'ELY', state: 'MN' })).toEqual(first);
  });

  it('is the listed one, if it was listed after all', async () => {
    const listed = await uconn();
    expect(await schoolOf({ name: 'uconn', city: listed.city, state: 'CT' })).toEqual(listed);
  });
});

it('tells anyone of a namesake at the school, and only its members which team it is', async () => {
  const [owner, stranger] = [await founder(), await createPerson()];
  const { id, name } = await uconn();
  const team = await create(owner, { title: "Women's Soccer", school: { id, name } });
  const ask = async (person, title, school = { id, name }) =>
    (await findNamesake(person, { title, ...school })).namesake;

  expect(await ask(stranger, 'UConn womens soccer team')).toEqual({ teamId: null });
  expect(await ask(owner, 'Women’s Soccer')).toEqual({ teamId: team.id });
  expect(await ask(stranger, "Men's Soccer")).toBeNull();
  expect(
    await ask(stranger, "Women's Soccer", { name: 'Other', city: 'Ely', state: 'MN' }),
  ).toBeNull();
});
