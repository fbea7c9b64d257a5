import { addMember, countQueries, createTeam, stageImage } from '@tests/support';
import { failWritesTo } from '@tests/support/faults';
import { expect, it } from 'vitest';

import { toEditValues } from '@alumni/domain/teams';

import { storage } from '../../platform/storage';
import { runDueJobs } from '../worker';
import { getPulse, getWorkspace } from '../workspace';
import { editTeam } from './edit-team';
import { getTeam } from './get-team';

/** Opens the form as `person`, and gives its save button. */
const openForm = async (person, teamId) => {
  const team = await getTeam(person, { teamId });
  return (edits) =>
    editTeam(person, {
      teamId,
      revision: team.revision,
      team: { ...toEditValues(team), ...edits },
    });
};

const hasFiles = async (id) => (await storage().list()).some((name) => name.startsWith(id));

it('saves a sport, colour and crest, and keeps them when a request leaves them out', async () => {
  const { id: teamId, owner } = await createTeam();
  const save = async (edits) => (await openForm(owner, teamId))(edits);
  const lookNow = async () => (await getWorkspace(owner, { teamId })).team;
  const crestId = await stageImage(owner, 'crest');

  await save({ sport: 'rowing', color: ' 73192B', crestId });
  await save({ sport: undefined, color: undefined, crestId: undefined });
  await expect(save({ color: 'red;x' })).rejects.toMatchObject({ code: 'invalid' });
  await expect(save({ sport: 'constructor' })).rejects.toMatchObject({ code: 'invalid' });
  expect(await lookNow()).toMatchObject({ sport: 'rowing', color: '#73192b', crestId });

  await save({ sport: '', color: '', crestId: null });
  await runDueJobs();
  expect(await lookNow()).toMatchObject({ sport: null, color: null, crestId: null });
  expect(await hasFiles(crestId)).toBe(false);
});

it("takes a form's second save after a lost reply, until someone else has saved", async () => {
  const { id: teamId, owner } = await createTeam();
  const team = await getTeam(owner, { teamId });
  const save = (title, saveId) =>
    editTeam(owner, {
      teamId,
      revision: team.revision,
      team: { ...toEditValues(team), title },
      saveId,
    });

  await save('First', 'laptop');
  await save('Second', 'laptop');
  await expect(save('Other', 'phone')).rejects.toMatchObject({ code: 'conflict' });
  expect(await getTeam(owner, { teamId })).toMatchObject({ title: 'Second', lastSaveId: 'laptop' });

  await (
    await openForm(owner, teamId)
  )({ title: 'Third' });
  await expect(save('Fourth', 'laptop')).rejects.toMatchObject({ code: 'conflict' });
});

it('saves the details and tells open tabs', async () => {
  const { id: teamId, owner } = await createTeam();
  await addMember({ id: teamId });
  const before = (await getPulse(owner, { teamId })).counters.team;

  await (
    await openForm(owner, teamId)
  )({ title: ' Rowing ', foundedYear: '1852' });

  expect(await getTeam(owner, { teamId })).toMatchObject({
    title: 'Rowing',
    foundedYear: 1852,
    revision: 1,
    memberCount: 2,
    countsByType: { student: 0, alumni: 1, coach: 1 },
  });
  expect((await getPulse(owner, { teamId })).counters.team).toBe(before + 1);
  expect(await countQueries(() => getTeam(owner, { teamId }))).toBe(2);
});

it('lets exactly one of two simultaneous saves through', async () => {
  const team = await createTeam();
  const admin = await addMember(team, { role: 'admin' });
  const saves = [await openForm(team.owner, team.id), await openForm(admin, team.id)];

  const outcomes = await Promise.allSettled(saves.map((save, who) => save({ title: `By ${who}` })));

  expect(outcomes.map(({ reason }) => reason?.code ?? 'saved').sort()).toEqual([
    'conflict',
    'saved',
  ]);
  const winner = outcomes.findIndex(({ status }) => status === 'fulfilled');
  expect((await getTeam(admin, { teamId: team.id })).title).toBe(`By ${winner}`);
});

it("keeps another admin's pictures, and deletes replaced ones only after a save that works", async () => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const admin = await addMember(team, { role: 'admin' });
  const oldBanner = await stageImage(owner, 'banner');
  const [kept, dropped] = [await stageImage(owner, 'gallery'), await stageImage(owner, 'gallery')];
  await (
    await openForm(owner, teamId)
  )({ bannerId: oldBanner, galleryIds: [kept, dropped] });
  const [bannerId, added] = [await stageImage(admin, 'banner'), await stageImage(admin, 'gallery')];
  const save = await openForm(admin, teamId);

  const recover = await failWritesTo('team_changes');
  await expect(save({ bannerId, galleryIds: [kept, added] })).rejects.toThrow('Failing on purpose');
  await runDueJobs();
  expect([await hasFiles(oldBanner), await hasFiles(dropped)]).toEqual([true, true]);

  await recover();
  await save({ bannerId, galleryIds: [kept, added] });
  await runDueJobs();
  expect(await getTeam(owner, { teamId })).toMatchObject({
    bannerId,
    gallery: [{ id: kept }, { id: added }],
  });
  expect([await hasFiles(oldBanner), await hasFiles(dropped)]).toEqual([false, false]);
});

it('cannot take a picture from another team of the same owner', async () => {
  const first = await createTeam();
  const second = await createTeam({ owner: { person: first.owner } });
  const bannerId = await stageImage(first.owner, 'banner');
  await (
    await openForm(first.owner, first.id)
  )({ bannerId });

  await expect((await openForm(first.owner, second.id))({ bannerId })).rejects.toThrow(
    'no longer available',
  );
});
