import {
  createAccessCode,
  createOperator,
  createPerson,
  createVisitor,
  createWaitlistEntry,
  queuedLetters,
  uniqueEmail,
} from '@tests/support';
import { expect, it } from 'vitest';

import { joinWaitlist } from '.';
import { db } from '../../platform/runtime';

const join = (email, teamName = 'Test College Rowing', caller = createVisitor()) =>
  joinWaitlist(caller, { email, teamName });

const teamsListedFor = async (email) =>
  (await db().waitlistEntry.findMany({ where: { email } })).map(({ teamName }) => teamName).sort();

it('confirms by mail, without repeating what a stranger may have typed', async () => {
  const email = uniqueEmail();
  await join(email, 'Visit evil.example');
  const letters = await queuedLetters(email);
  expect(letters).toMatchObject([{ subject: expect.stringContaining('waitlist') }]);
  expect(JSON.stringify(letters)).not.toContain('evil');
});

it('keeps each request, answers them alike, and folds only a repeat that still waits', async () => {
  const email = uniqueEmail();
  const first = await join(email, 'Rowing');
  const again = await Promise.all([
    join(` ${email.toUpperCase()} `, 'ROWING'),
    join(email, 'Golf'),
  ]);
  expect(again).toEqual([first, first]);
  expect(await teamsListedFor(email)).toEqual(['Golf', 'Rowing']);
});

it('gives a coach who has made a team a new entry, and leaves the old one as it was', async () => {
  const coach = await createPerson();
  const { id: accessCodeId } = await createAccessCode({ uses: 1 });
  await createWaitlistEntry({ email: coach.email, teamName: 'Rowing', accessCodeId });
  await join(coach.email, 'Golf', coach);
  const entries = await db().waitlistEntry.findMany({
    where: { email: coach.email },
    orderBy: { teamName: 'asc' },
  });
  expect(entries).toMatchObject([
    { teamName: 'Golf', accessCodeId: null },
    { teamName: 'Rowing', accessCodeId },
  ]);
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

it('tells an operator of requests once a day', async () => {
  for (const teamName of ['Rowing', 'Fencing'])
    await joinWaitlist(createVisitor(), { email: uniqueEmail(), teamName });
  expect(await queuedLetters((await createOperator()).email)).toMatchObject([
    { subject: 'Someone has asked for early access' },
  ]);
});
