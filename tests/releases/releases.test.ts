import { mkdtemp, readFile, readdir } from 'node:fs/promises';
import path from 'node:path';

import sharp from 'sharp';
import { beforeAll, describe, expect, inject, it } from 'vitest';

import { deliverDueMail } from '@alumni/core/platform/mail';
import { closeDatabase, db } from '@alumni/core/platform/runtime';
import { deleteRosterRecords, listRoster } from '@alumni/core/roster';
import { prepareDatabase } from '@alumni/core/startup';
import { migrate } from '@alumni/db/migrations';

import { manifest } from '../../apps/cli/bin/run.js';
import { restore } from '../../apps/cli/src/backup/restore';
import { startSmtp } from '../faults/support/smtp';
import { emptyDatabase } from '../support/empty-database';
import { AWKWARD_TEXT, signInAs } from '../support/fill-every-table';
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

it('keeps every record that 0.1.0 linked to one member, and reads each by the new rules', async () => {
  await upgradeFrom(
    '0.1.0.tar.gz',
    `INSERT INTO roster_records
       (team_id, membership_id, is_joined, name, likely_location, sort_name, search_text)
     SELECT team_id, membership_id, true, 'Priya Vandersloot-Ames', 'Tacoma, WA', 'ames priya', ' tacoma '
     FROM roster_records WHERE membership_id IS NOT NULL LIMIT 1`,
  );
  const coach = await signInAs('coach@demo.test');
  const { teamId, secondRecordOf, ...second } = await db().rosterRecord.findFirstOrThrow({
    where: { name: 'Priya Vandersloot-Ames' },
  });
  expect(second).toMatchObject({
    sortName: 'vanderslootames priya',
    likelyPlaceId: expect.any(Number),
  });
  const find = async () => (await listRoster(coach, { teamId, q: 'vandersloot' })).items;
  expect(await find()).toMatchObject([
    { isJoined: true, memberId: null, member: { id: secondRecordOf } },
  ]);

  const first = await db().rosterRecord.findFirstOrThrow({
    where: { membershipId: secondRecordOf },
  });
  await deleteRosterRecords(coach, { teamId, mode: 'only', ids: [first.id], count: 1 });
  expect(await find()).toMatchObject([{ memberId: secondRecordOf }]);
});
