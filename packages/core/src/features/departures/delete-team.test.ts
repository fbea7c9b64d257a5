import { importCsv } from '@tests/support/roster';
import { expect, it } from 'vitest';

import { addClaim, addMember, createPerson, createTeam } from '../../../../../tests/support';
import { failWritesTo } from '../../../../../tests/support/faults';
import { stageImage } from '../../../../../tests/support/images';
import { fillInvitationTables } from '../../../../../tests/support/invitations';
import { addAnnouncement, addEvent, addJob, addMessage } from '../../../../../tests/support/posts';
import { transact } from '../../platform/changes';
import { db, pool } from '../../platform/runtime';
import { storage } from '../../platform/storage';
import { attachImages } from '../images/attach-images';
import { deleteImageFiles } from '../images/clean-up-images';
import { answerClaim } from '../ownership';
import { fileReport } from '../reports';
import { deleteTeam } from './delete-team';
import { leaveTeam } from './leave-team';
import { removeMember } from './remove-member';

const select = async (sql, values = []) => (await pool().query(sql, values)).rows;

/** Read from the catalogue, so that a table added later is covered without anyone remembering it. */
const teamTables = async () =>
  (
    await select(`SELECT DISTINCT table_name AS name FROM information_schema.columns
      WHERE table_schema = 'public'
        AND (table_name = 'teams' OR column_name IN ('team_id', 'membership_id')) ORDER BY 1`)
  ).map(({ name }) => name);

const rowCounts = async () => {
  const counts = {};
  for (const table of await teamTables())
    counts[table] = Number((await select(`SELECT count(*) FROM ${table}`))[0].count);
  // The notices of its deletion belong to its people, and refer to no team.
  counts.notices = await db().notice.count({ where: { teamId: { not: null } } });
  return counts;
};

const runFileDeletions = async () => {
  const jobs = await select(`DELETE FROM graphile_worker._private_jobs
    WHERE task_id IN (SELECT id FROM graphile_worker._private_tasks WHERE identifier = 'delete-image-files')
    RETURNING payload`);
  for (const { payload } of jobs) await deleteImageFiles.perform(payload);
};

const addPicturedMember = async (team) => {
  const person = await createPerson();
  const [photoId, pastPhotoId] = [await stageImage(person), await stageImage(person, 'past_photo')];
  const member = await addMember(team, { person, photoId, pastPhotoId });
  const record = await db().rosterRecord.create({
    data: {
      teamId: team.id,
      membershipId: member.memberId,
      isJoined: true,
      name: 'Sam Tester',
      shownYear: 1998,
      sortName: 'tester',
      searchText: 'sam tester',
    },
  });
  await db().rosterMismatch.create({
    data: { recordId: record.id, membershipId: team.owner.memberId },
  });
  return { ...member, record };
};

const createBusyTeam = async () => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const member = await addPicturedMember(team);
  const ids = [await stageImage(owner, 'gallery')];
  await transact(({ tx }) =>
    attachImages(tx, { teamId, kind: 'gallery', ids, uploaderId: owner.id }),
  );
  await fillInvitationTables(team);
  await addJob(team, member);
  const { id: announcementId } = await addAnnouncement(team, member);
  await db().announcementRecipient.create({
    data: { announcementId, membershipId: owner.memberId },
  });
  await db().announcementRead.create({
    data: { membershipId: owner.memberId, readUpTo: new Date() },
  });
  await addMessage(team, member, owner);
  const event = await addEvent(team, member);
  await db().eventAttendee.create({ data: { eventId: event.id, membershipId: owner.memberId } });
  await answerClaim(owner, { teamId, claimId: (await addClaim(team)).id, approve: false });
  const { memberId } = await addMember(team);
  await removeMember(owner, { teamId, memberId, replaceInvite: false });
  await db().joinRequest.create({
    data: { teamId, userId: (await createPerson()).id, profile: {} },
  });
  await fileReport(owner, { teamId, memberId: member.memberId, reason: 'Rude' });
  await db().mailPause.create({ data: { teamId, reason: 'Refused' } });
  await db().teamTally.create({
    data: { teamId, version: 0, members: 0, roster: 0, invited: 0, accepted: 0 },
  });
  await db().teamOrigin.create({ data: { teamId, creatorIsCoach: true } });
  await importCsv(team, 'Name\nNell Ek', { columns: { 0: 'name' } });
  return team;
};

const files = async () => (await storage().list()).sort();

it('leaves everything when any one table refuses, and nothing once it succeeds', async () => {
  await createBusyTeam();
  const others = { rows: await rowCounts(), files: await files() };
  const team = await createBusyTeam();
  const all = { rows: await rowCounts(), files: await files() };
  const erase = () => deleteTeam(team.owner, { teamId: team.id, confirmation: 'DELETE' });

  for (const table of await teamTables()) {
    expect(all.rows[table], `the team's rows in ${table}`).toBeGreaterThan(others.rows[table]);
    const recover = await failWritesTo(table);
    await expect(erase()).rejects.toThrow('Failing on purpose');
    await recover();
    await runFileDeletions();
    expect({ rows: await rowCounts(), files: await files() }).toEqual(all);
  }

  await erase();
  await runFileDeletions();
  expect({ rows: await rowCounts(), files: await files() }).toEqual(others);
}, 60_000);

it("deletes a leaver's pictures, and unlinks their roster record without unmarking it", async () => {
  const team = await createTeam();
  const before = await files();
  const leaver = await addPicturedMember(team);
  expect(await files()).not.toEqual(before);

  await leaveTeam(leaver, { teamId: team.id });
  await runFileDeletions();

  expect(await files()).toEqual(before);
  expect(await db().rosterRecord.findUnique({ where: { id: leaver.record.id } })).toMatchObject({
    membershipId: null,
    isJoined: true,
  });
});

it('needs the word typed exactly', async () => {
  const { id: teamId, owner } = await createTeam();
  await expect(deleteTeam(owner, { teamId, confirmation: 'Delete' })).rejects.toThrow(
    'Please type "DELETE" exactly to confirm',
  );
});
