import { buffer, text } from 'node:stream/consumers';
import { promisify } from 'node:util';

import { addMember, createPerson, createTeam, createWaitlistEntry } from '@tests/support';
import { createInvitee } from '@tests/support/accounts';
import { stageImage } from '@tests/support/images';
import { addAnnouncement, addEvent, addJob, addMessage } from '@tests/support/posts';
import { expect, it } from 'vitest';
import { type ZipFile, fromBuffer } from 'yauzl';

import { exportAccount } from '.';
import { db } from '../../platform/runtime';
import { requestEmailChange } from '../accounts';
import { blockMember } from '../blocks';
import { setRsvp } from '../events';
import { zipOf } from './archive';

const unzip = async (stream) => {
  const zip = await promisify<Buffer, ZipFile>(fromBuffer)(await buffer(stream));
  const entries = [];
  await new Promise((done) => zip.on('entry', (entry) => entries.push(entry)).on('end', done));
  const open = promisify(zip.openReadStream.bind(zip));
  return Object.fromEntries(
    await Promise.all(
      entries.map(async (entry) => [entry.fileName, await text(await open(entry))]),
    ),
  );
};

it("holds all of a person's data, and none that is another's or withheld", async () => {
  const team = await createTeam({ title: '../Crew' });
  const me = await addMember(team, { firstName: 'Nell' });
  const other = await addMember(team, { firstName: 'Omar', lastName: 'Ek' });
  await db().membership.update({
    where: { id: me.memberId },
    data: { keptAnswers: { futureGoals: 'Law' } },
  });
  const picture = await stageImage(me);
  await stageImage(other);
  await addJob(team, me);
  await addAnnouncement(team, other, { title: 'SECRET' });
  const event = await addEvent(team, other);
  await setRsvp(me, { teamId: team.id, eventId: event.id, isAttending: true, guests: 2 });
  await addMessage(team, me, other, 'Hello, Łukasz');
  await addMessage(team, other, me, 'Hello back');
  await addMessage(team, other, team.owner, 'SECRET');
  await blockMember(me, { teamId: team.id, memberId: other.memberId });
  await addMessage(team, other, me, 'SECRET');
  await db().feedback.createMany({ data: Array(450).fill({ userId: me.id, content: 'More' }) });

  const files = await unzip((await exportAccount(me)).file.body);

  const inTeam = (name) => files[`teams/1-___Crew/${name}`];
  expect(JSON.parse(files['account.json'])).toMatchObject({
    email: me.email,
    blocked: [{ lastName: 'Ek' }],
  });
  expect(JSON.parse(inTeam('profile.json'))).toMatchObject({
    profile: { firstName: 'Nell', futureGoals: 'Law' },
  });
  expect(JSON.parse(inTeam('jobs.json'))).toMatchObject([{ title: 'Analyst' }]);
  expect(JSON.parse(inTeam('rsvps.json'))).toMatchObject([{ attendees: [{ guests: 2 }] }]);
  expect(inTeam('conversations/1-Omar_Ek.txt')).toMatch(
    /^You, .*\nHello, Łukasz\n\nOmar Ek, .*\nHello back\n\n$/,
  );
  expect(JSON.parse(files['feedback.json'])).toHaveLength(450);
  expect(Object.keys(files).filter((path) => path.endsWith('.jpg'))).toEqual([
    `pictures/photo-${picture}.jpg`,
  ]);
  expect(Object.values(files).join()).not.toMatch(
    new RegExp(`SECRET|argon2|Hash|${other.email}|${other.id}`),
  );
});

it('does not show whether an address that one asked to change to has an account', async () => {
  const [me, other] = [await createPerson(), await createPerson()];
  await requestEmailChange(me, { email: other.email, password: me.password });
  const files = await unzip((await exportAccount(me)).file.body);
  expect(JSON.parse(files['mail.json'])).toEqual([]);
});

it('gives what is kept under an address only to someone known to read it', async () => {
  const waitlistOf = async (person) => {
    await createWaitlistEntry({ email: person.email });
    const files = await unzip((await exportAccount(person)).file.body);
    return JSON.parse(files['account.json']).waitlist;
  };
  expect(await waitlistOf(await createPerson())).toHaveLength(1);
  expect(await waitlistOf(await createInvitee())).toBeUndefined();
});

it('breaks the download when a file cannot be read', async () => {
  const failing = async function* () {
    yield 'A start';
    throw new Error('Failing on purpose');
  };
  await expect(buffer(zipOf([{ path: 'a.txt', content: failing() }]))).rejects.toThrow();
});
