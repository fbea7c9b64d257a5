import { createPerson, createVisitor, queuedLetters, uniqueEmail } from '@tests/support';
import { expect, it } from 'vitest';

import { joinWaitlist } from '.';
import { db } from '../../platform/runtime';

const join = (email, teamName = 'Test College Rowing', caller = createVisitor()) =>
  joinWaitlist(caller, { email, teamName });

const teamsListedFor = async (email) =>
  (await db().waitlistEntry.findMany({ where: { email } })).map(({ teamName }) => teamName);

it('confirms by mail, without repeating what a stranger may have typed', async () => {
  const email = uniqueEmail();
  await join(email, 'Visit evil.example');
  const letters = await queuedLetters(email);
  expect(letters).toMatchObject([{ subject: expect.stringContaining('waitlist') }]);
  expect(JSON.stringify(letters)).not.toContain('evil');
});

it('folds duplicates, answers them alike, and keeps the first team name', async () => {
  const email = uniqueEmail();
  const first = await join(email, 'Rowing');
  const again = await Promise.all([join(` ${email.toUpperCase()} `, 'Junk'), join(email, 'Junk')]);
  expect(again).toEqual([first, first]);
  expect(await teamsListedFor(email)).toEqual(['Rowing']);
});

it("lets the address's own account correct its entry, and no other account", async () => {
  const person = await createPerson();
  await join(person.email, 'Junk');
  await join(person.email, 'Rowing', person);
  await join(person.email, 'More junk', await createPerson());
  expect(await teamsListedFor(person.email)).toEqual(['Rowing']);
});

it('mails one inbox twice a day at most, however its address is spelled', async () => {
  const spellings = ['pat', 'pat', 'p.at', 'pat+1', 'pat+2', 'p.a.t+x.y'];
  for (const name of spellings) await join(`${name}@inbox.test`);
  expect(await db().outboxMail.count({ where: { recipient: { endsWith: '@inbox.test' } } })).toBe(
    2,
  );
});

it('refuses the 31st entry in an hour from one network address', async () => {
  const visitor = createVisitor();
  for (let entry = 0; entry < 30; entry++) await join(uniqueEmail(), 'Rowing', visitor);
  await expect(join(uniqueEmail(), 'Rowing', visitor)).rejects.toMatchObject({ code: 'throttled' });
});

it('needs both fields', () =>
  expect(join('', ' ')).rejects.toMatchObject({
    fields: { email: 'Email is required', teamName: 'Team or institution name is required' },
  }));
