import { mkdtemp, readFile, readdir } from 'node:fs/promises';
import path from 'node:path';

import sharp from 'sharp';
import { beforeAll, describe, expect, inject, it } from 'vitest';

import { confirmSignUp, getAccountSettings } from '@alumni/core/accounts';
import { decideJoinRequest } from '@alumni/core/joining';
import { subscribedTo, unsubscribe } from '@alumni/core/notifications';
import { deliverDueMail } from '@alumni/core/platform/mail';
import { closeDatabase, db } from '@alumni/core/platform/runtime';
import { deleteRosterRecords, listRoster } from '@alumni/core/roster';
import { prepareDatabase } from '@alumni/core/startup';
import { migrate } from '@alumni/db/migrations';

import { manifest } from '../../apps/cli/bin/run.js';
import { restore } from '../../apps/cli/src/backup/restore';
import { startSmtp } from '../faults/support/smtp';
import { mailedParameter } from '../support/accounts';
import { emptyDatabase } from '../support/empty-database';
import { AWKWARD_TEXT, signInAs } from '../support/fill-every-table';
import { PASSWORD, createVisitor } from '../support/people';
import { callRoute } from '../support/routes';
import { runSql } from '../support/sql';

const FOLDER = path.join(import.meta.dirname, 'fixtures');
const FIXTURES = await readdir(FOLDER);

/** Does what an operator's `restore` and `start` would, and points the app at the result. */
const upgradeFrom = async (fixture, oldStatement = 'SELECT') => {
  const dataDir = await mkdtemp(path.join(inject('scratchDirectory'), 'release-'));
  const databaseUrl = await emptyDatabase();
  await restore({ dataDir, databaseUrl }, path.join(FOLDER, fixture));
  await runSql(databaseUrl, oldStatement);
  await migrate(databaseUrl);

  await closeDatabase();
  for (const name of ['settings', 'database']) {
    Reflect.deleteProperty(globalThis, Symbol.for(`alumni.${name}`));
  }
  Object.assign(process.env, {
    DATA_DIR: dataDir,
    DATABASE_URL: databaseUrl,
    SESSION_SECRET: await readFile(path.join(dataDir, 'session-secret'), 'utf8'),
    OPERATOR_EMAILS: 'coach@demo.test',
  });
  await prepareDatabase();
};

it('has a fixture of this release, which "npm run fixture" makes', () => {
  expect(FIXTURES).toContain(`${manifest.version}.tar.gz`);
});

describe.each(FIXTURES)('the data in %s, once migrated', (fixture) => {
  let coach, team;

  const call = async (route, { params = {}, ...request } = {}) => {
    const response = await callRoute(route, coach, {
      ...request,
      params: { teamId: team?.id, ...params },
    });
    expect(response.status, route).toBe(200);
    return response;
  };
  const read = async (path, request = {}) => (await call(`GET /api/${path}`, request)).json();

  beforeAll(async () => {
    await upgradeFrom(fixture);
    coach = await signInAs('coach@demo.test');
    [team] = (await read('teams')).items;
  });

  it('finds a member, and continues the conversation with him', async () => {
    const query = { type: 'alumni', q: "jose o'quill" };
    const { items } = await read('teams/[teamId]/members', { query });
    expect(items).toMatchObject([{ firstName: 'José', lastName: 'O’Quill' }]);

    const chat = 'teams/[teamId]/conversations/[chatId]/messages';
    const params = { chatId: items[0].id };
    await call(`POST /api/${chat}`, { params, body: { content: 'Still here' } });
    expect((await read(chat, { params })).items.map(({ content }) => content).sort()).toEqual([
      AWKWARD_TEXT,
      'Still here',
    ]);
  });

  it.each([
    'teams/[teamId]/announcements',
    'teams/[teamId]/conversations',
    'teams/[teamId]/jobs',
    'teams/[teamId]/join-requests',
    'teams/[teamId]/log',
    'teams/[teamId]/removals',
    'teams/[teamId]/roster',
    'teams/[teamId]/roster/snapshots',
    'operator/codes',
    'operator/feedback',
    'operator/waitlist',
  ])('lists %s', async (path) => {
    expect((await read(path)).items.length).toBeGreaterThan(0);
  });

  it('shows the map, and who is coming to an event', async () => {
    expect((await read('teams/[teamId]/map')).places.length).toBeGreaterThan(0);
    const { eventId } = await db().eventAttendee.findFirstOrThrow();
    const attendees = await read('teams/[teamId]/events/[eventId]/attendees', {
      params: { eventId },
    });
    expect(attendees.items.length).toBeGreaterThan(0);
  });

  it('serves the banner', async () => {
    const { bannerId } = await db().team.findFirstOrThrow();
    const params = { imageId: bannerId, size: 'full' };
    const response = await call('GET /api/images/[imageId]/[size]', { params });
    expect(await sharp(await response.arrayBuffer()).metadata()).toMatchObject({ format: 'jpeg' });
  });

  it('delivers the mail that was waiting', async () => {
    const { letters, delivered } = await startSmtp();
    // By now it has expired.
    await db().$executeRaw`
      UPDATE outbox SET expires_at = now() + interval '1 hour', due_at = least(due_at, now())`;
    await deliverDueMail([]);
    expect(letters[delivered.indexOf('newcomer@example.test')].text).toContain('token=');
  });
});

describe('what 0.1.0 left behind', () => {
  const COACH_ID = '824a2102-7a2f-49a9-b322-f4a4a7157922';
  // Made by 0.1.0's own code, under the fixture's secret.
  const COOKIE = 'kept.8focWU1V04Exxqv6CnFnjOWf9qJ_HZ_hYsZimDcuEI4';
  const COOKIE_HASH = 'efB2q90Zp1Lbcme__y-QIhYdEg3qkZ_ayi_9_CTKjJY';
  const UNSUBSCRIBE_TOKEN = `jobs.${COACH_ID}.BxguEXXnKVyKeycJZPKXoibyNJnI9n01IxMHgHJ_vGc`;

  const coach = { ...createVisitor(), cookies: { alumni_session: COOKIE } };
  let teamId;

  const findRecords = async (q) => (await listRoster(coach, { teamId, q })).items;

  beforeAll(async () => {
    await upgradeFrom(
      '0.1.0.tar.gz',
      `INSERT INTO sessions VALUES ('${COOKIE_HASH}', '${COACH_ID}', now() + interval '1 day');
       UPDATE sign_ups SET expires_at = now() + interval '1 hour';
       INSERT INTO roster_records
         (team_id, membership_id, is_joined, name, likely_location, sort_name, search_text)
       SELECT team_id, membership_id, true, 'Priya Vandersloot-Ames', 'Tacoma, WA', 'ames priya', ' tacoma '
       FROM roster_records WHERE membership_id IS NOT NULL LIMIT 1;
       INSERT INTO roster_records (team_id, is_joined, name, sort_name, search_text)
       SELECT id, true, 'Otto Handmarked', '', '' FROM teams;
       UPDATE memberships SET contact_email = CASE last_name WHEN 'O’Quill' THEN 'jose@example.test' END;
       UPDATE memberships SET athletics_end_date = '2020-05-01';
       UPDATE join_requests SET profile = profile || '{"contactEmail": "waiting@example.test"}';
       UPDATE users SET notify_messages = false, notify_announcements = false, notify_events = false,
         notify_jobs = false WHERE email = 'alum@demo.test'`,
    );
    teamId = (await db().team.findFirstOrThrow()).id;
  });

  it('takes its session cookie, and its unsubscribe and confirmation links', async () => {
    await unsubscribe(createVisitor(), { token: UNSUBSCRIBE_TOKEN });
    const { notifications } = await getAccountSettings(coach);
    expect(notifications).toMatchObject({ jobs: false, events: true });

    const token = await mailedParameter('newcomer@example.test', 'token');
    await confirmSignUp(createVisitor(), { token, password: PASSWORD });
    expect(await db().user.count({ where: { email: 'newcomer@example.test' } })).toBe(1);
  });

  it('shows teammates only the contact details that were given for them, in a request too', async () => {
    const { id: requestId } = await db().joinRequest.findFirstOrThrow();
    await decideJoinRequest(coach, { teamId, requestId, isApproved: true });
    const sharing = await db().membership.findMany({ where: { contactChoice: 'teammates' } });
    expect(sharing.map(({ contactEmail }) => contactEmail).sort()).toEqual([
      'jose@example.test',
      'waiting@example.test',
    ]);
  });

  it('keeps a graduate’s end date aside, and a student’s where it was', async () => {
    const one = (type) =>
      db().membership.findFirstOrThrow({ where: { type }, orderBy: { joinedAt: 'asc' } });
    expect(await one('alumni')).toMatchObject({
      athleticsEndDate: null,
      keptAnswers: { athleticsEndDate: '2020-05-01' },
    });
    expect((await one('student')).athleticsEndDate).toEqual(new Date('2020-05-01'));
  });

  it('sends no monthly mail to someone who had turned all mail off', async () => {
    const spared = await db().user.findMany({ where: { NOT: subscribedTo('monthly') } });
    expect(spared).toMatchObject([{ email: 'alum@demo.test' }]);
  });

  it("parts an event's venue from its city, and ends it with its own day", async () => {
    expect(await db().event.findFirst({ where: { title: 'Chicago Happy Hour' } })).toMatchObject({
      venue: 'The Brass Heron',
      location: 'Chicago, IL',
      startsAt: new Date('2027-01-15T18:00-06:00'),
      overAt: new Date('2027-01-16T00:00-06:00'),
    });
  });

  it('does not say that someone marked Joined by hand has left', async () => {
    expect(await findRecords('handmarked')).toMatchObject([{ isJoined: true, hasLeft: false }]);
  });

  it('keeps every record linked to one member, and reads each by the new rules', async () => {
    const { secondRecordOf, ...second } = await db().rosterRecord.findFirstOrThrow({
      where: { name: 'Priya Vandersloot-Ames' },
    });
    expect(second).toMatchObject({
      sortName: 'vanderslootames priya',
      likelyPlaceId: expect.any(Number),
    });
    expect(await findRecords('vandersloot')).toMatchObject([
      { isJoined: true, memberId: null, member: { id: secondRecordOf } },
    ]);

    const first = await db().rosterRecord.findFirstOrThrow({
      where: { membershipId: secondRecordOf },
    });
    await deleteRosterRecords(coach, { teamId, mode: 'only', ids: [first.id], count: 1 });
    expect(await findRecords('vandersloot')).toMatchObject([{ memberId: secondRecordOf }]);
  });
});
