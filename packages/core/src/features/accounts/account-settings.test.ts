import {
  PASSWORD,
  addMember,
  countQueries,
  createPerson,
  createTeam,
  createVisitor,
  queuedLetters,
  uniqueEmail,
} from '@tests/support';
import { mailedResetCode, passwordTwice, startEmailChange } from '@tests/support/accounts';
import { describe, expect, it } from 'vitest';

import {
  changePassword,
  checkResetLink,
  confirmEmailChange,
  confirmIdentity,
  getAccount,
  getAccountSettings,
  requestEmailChange,
  signIn,
  updateName,
  updateNotifications,
} from '.';
import { queueMail } from '../../platform/mail';
import { db } from '../../platform/runtime';
import { getPulse } from '../workspace';

const emailOf = async (browser) => (await getAccount(browser)).account?.email;

it('starts with every notification on, and moves only the switches it is given', async () => {
  const person = await createPerson();
  await updateNotifications(person, { jobs: false, events: false });
  await updateNotifications(person, { events: true });
  expect(await getAccountSettings(person)).toEqual({
    notifications: {
      messages: true,
      announcements: true,
      events: true,
      jobs: false,
      monthly: true,
    },
    pendingEmail: null,
    ownedTeams: [],
    hasPassword: true,
  });
  expect(await countQueries(() => getAccountSettings(person))).toBe(2);
});

it('renames a person on every team, for search and sorting too, and tells open tabs', async () => {
  const person = await createPerson({ firstName: 'Dana', lastName: 'Oldname' });
  const teams = [await createTeam(), await createTeam()];
  for (const team of teams) await addMember(team, { person, company: 'Acme Oars' });
  const countersOf = async ({ id, owner }) => (await getPulse(owner, { teamId: id })).counters;
  const before = await countersOf(teams[1]);

  await updateName(person, { firstName: ' Dana ', lastName: 'Núñez' });

  const renamed = await db().membership.findMany({ where: { lastName: 'Núñez' } });
  expect(renamed.map(({ userId }) => userId)).toEqual([person.id, person.id]);
  for (const { sortName, searchText } of renamed) {
    expect(sortName).toBe('nunez dana');
    expect(searchText).toMatch(/nunez.*acme/);
    expect(searchText).not.toContain('oldname');
  }
  expect((await getAccount(person)).account.lastName).toBe('Núñez');
  expect((await countersOf(teams[1])).members).toBe(before.members + 1);
});

describe('changing the password', () => {
  const change = (person, currentPassword = PASSWORD) =>
    changePassword(person, { currentPassword, ...passwordTwice('second wind 2') });

  it('keeps only this browser signed in, and cancels a change of address', async () => {
    const person = await createPerson();
    const laptop = createVisitor();
    await signIn(laptop, person);
    const copiedCookie = { ...createVisitor(), cookies: { ...person.cookies } };
    const { token } = await startEmailChange(person);

    await change(person);

    expect(await emailOf(person)).toBe(person.email);
    expect(await emailOf(laptop)).toBeUndefined();
    expect(await emailOf(copiedCookie)).toBeUndefined();
    await expect(confirmEmailChange(person, { token })).rejects.toMatchObject({ code: 'gone' });
    await signIn(laptop, { email: person.email, password: 'second wind 2' });
  });

  it('needs the current one, and shares ten guesses with every other prompt', async () => {
    const person = await createPerson();
    for (let times = 0; times < 10; times++) {
      await expect(change(person, 'a guess 1')).rejects.toMatchObject({
        fields: { currentPassword: 'Incorrect password' },
      });
    }
    await expect(confirmIdentity(person, PASSWORD)).rejects.toMatchObject({ code: 'throttled' });
  });
});

describe('changing the email address', () => {
  it('waits for the link, then tells the old address and ends its links', async () => {
    const person = await createPerson();
    const code = await mailedResetCode(person.email);
    const { email, token } = await startEmailChange(person);
    expect(await emailOf(person)).toBe(person.email);
    expect((await getAccountSettings(person)).pendingEmail).toBe(email);

    await confirmEmailChange(person, { token });

    expect(await emailOf(person)).toBe(email);
    expect((await queuedLetters(person.email)).at(-1).paragraphs[0]).toContain(email);
    await expect(checkResetLink(person, { code })).rejects.toMatchObject({ code: 'gone' });
    await expect(confirmEmailChange(person, { token })).rejects.toMatchObject({ code: 'gone' });
    await expect(signIn(createVisitor(), person)).rejects.toThrow('not right');
  });

  it("takes along the waitlist entry and the team's mail that still waits", async () => {
    const { id: teamId, owner } = await createTeam();
    const letter = { subject: 'Team news', paragraphs: [] };
    await queueMail(db(), [{ kind: 'news', to: owner.email, userId: owner.id, teamId, letter }]);
    await db().waitlistEntry.create({ data: { email: owner.email, teamName: 'Rowing' } });
    const { email, token } = await startEmailChange(owner);

    await confirmEmailChange(owner, { token });

    expect(await queuedLetters(email)).toContainEqual(letter);
    expect(await queuedLetters(owner.email)).not.toContainEqual(letter);
    expect(await db().waitlistEntry.findMany()).toMatchObject([{ email }]);
  });

  it('needs the password', async () => {
    const input = { email: uniqueEmail(), password: 'a guess 1' };
    await expect(requestEmailChange(await createPerson(), input)).rejects.toThrow('Incorrect');
    expect(await queuedLetters(input.email)).toEqual([]);
  });

  it('honours only the newest link, and only for the account that asked', async () => {
    const person = await createPerson();
    const mistyped = await startEmailChange(person);
    const { email, token } = await startEmailChange(person);
    await expect(confirmEmailChange(person, mistyped)).rejects.toMatchObject({ code: 'gone' });
    await expect(confirmEmailChange(await createPerson(), { token })).rejects.toMatchObject({
      code: 'gone',
    });
    expect(await confirmEmailChange(person, { token })).toEqual({ email });
  });

  it('looks the same for a taken address, whose owner gets a note and no link', async () => {
    const [person, { email }] = [await createPerson(), await createPerson()];
    expect((await startEmailChange(person, email)).token).toBeNull();
    expect((await getAccountSettings(person)).pendingEmail).toBe(email);
  });

  it('refuses an address that was taken in the meantime', async () => {
    const person = await createPerson();
    const { email, token } = await startEmailChange(person);
    await createPerson({ email });
    await expect(confirmEmailChange(person, { token })).rejects.toMatchObject({ code: 'conflict' });
  });
});

it('changes only the part of a name that it is given', async () => {
  const person = await createPerson({ lastName: 'Married' });
  await updateName(person, { firstName: 'Dee' });
  expect((await getAccount(person)).account).toMatchObject({
    firstName: 'Dee',
    lastName: 'Married',
  });
  await updateName(person, { lastName: '' });
  expect((await getAccount(person)).account).toMatchObject({ firstName: 'Dee', lastName: '' });
});

it('moves a contact email with the address it copied, unless teammates would then see it', async () => {
  const person = await createPerson();
  const join = async (contactChoice) =>
    (await addMember(await createTeam(), { person, contactChoice, contactEmail: person.email }))
      .memberId;
  const contactOf = async (id) =>
    (await db().membership.findUnique({ where: { id } })).contactEmail;
  const [forAdmins, forTeammates] = [await join('admins'), await join('teammates')];

  const { email, token } = await startEmailChange(person);
  await confirmEmailChange(person, { token });

  expect(await contactOf(forAdmins)).toBe(email);
  expect(await contactOf(forTeammates)).toBe(person.email);
});
