import { addMember, createTeam, queuedLetters, runQueued, waitingLocks } from '@tests/support';
import { JOB, addJob } from '@tests/support/posts';
import { expect, it, vi } from 'vitest';

import { deleteJobPost, editJobPost, listJobPosts } from '.';
import { transact } from '../../platform/changes';
import { notifyOfPost } from '../notifications';

it('needs a location unless the job is remote, and a link that is a web address', async () => {
  const team = await createTeam();
  await expect(
    addJob(team, team.owner, { workType: 'hybrid', title: '', externalUrl: 'javascript:alert(1)' }),
  ).rejects.toMatchObject({
    fields: {
      title: 'Job title is required',
      location: 'Location is required',
      externalUrl: expect.stringContaining('web address'),
    },
  });
  await addJob(team, team.owner, { externalUrl: 'example.org/apply' });
  expect((await listJobPosts(team.owner, { teamId: team.id })).items).toMatchObject([
    { location: null, externalUrl: 'https://example.org/apply' },
  ]);
});

it('lets only the poster edit, and the poster or an admin delete', async () => {
  const team = await createTeam();
  const [poster, other] = [await addMember(team), await addMember(team)];
  const job = { teamId: team.id, jobId: (await addJob(team, poster)).id };

  await expect(editJobPost(team.owner, { ...job, ...JOB })).rejects.toMatchObject({
    code: 'forbidden',
  });
  await expect(deleteJobPost(other, job)).rejects.toMatchObject({ code: 'forbidden' });
  await editJobPost(poster, { ...job, ...JOB, title: 'Senior Analyst' });
  expect((await listJobPosts(other, job)).items).toMatchObject([{ title: 'Senior Analyst' }]);
  await deleteJobPost(team.owner, job);
  expect((await listJobPosts(other, job)).items).toEqual([]);
});

it('pages sixty posts newest first, and refuses a sixty-first within the hour', async () => {
  const team = await createTeam();
  const posted = [];
  for (let index = 0; index < 60; index++) posted.unshift((await addJob(team, team.owner)).id);
  await expect(addJob(team, team.owner)).rejects.toMatchObject({ code: 'throttled' });

  const listed = [];
  for (let cursor = undefined; cursor !== null;) {
    const page = await listJobPosts(team.owner, { teamId: team.id, cursor });
    listed.push(...page.items.map(({ id }) => id));
    cursor = page.nextCursor;
  }
  expect(listed).toEqual(posted);
});

it('refuses an edit over a save that its form has not seen, unless it made that save', async () => {
  const team = await createTeam();
  const job = { ...JOB, teamId: team.id, jobId: (await addJob(team, team.owner)).id, revision: 0 };
  const save = (saveId, title) => editJobPost(team.owner, { ...job, saveId, title });

  await save('phone', 'Actuary');
  await expect(save('laptop', 'Teacher')).rejects.toMatchObject({ code: 'conflict' });
  await save('phone', 'Senior Actuary');
  expect((await listJobPosts(team.owner, job)).items).toMatchObject([
    { title: 'Senior Actuary', revision: 2, lastSaveId: 'phone' },
  ]);
});

it('mails a job as it now is to those who were still waiting to hear of it', async () => {
  const team = await createTeam();
  const reader = await addMember(team);
  const { id: jobId } = await addJob(team, team.owner, { description: 'Call me at home.' });
  await runQueued(notifyOfPost);
  await editJobPost(team.owner, { ...JOB, teamId: team.id, jobId });
  await runQueued(notifyOfPost);
  expect((await queuedLetters(reader.email)).map(({ paragraphs }) => paragraphs.at(-1))).toEqual([
    JOB.description,
  ]);
});

it('queues no mail for a job that is being deleted at that instant', async () => {
  const team = await createTeam();
  const reader = await addMember(team);
  const { id } = await addJob(team, team.owner);
  let isDone = false;

  const { mailing } = await transact(async ({ tx }) => {
    await tx.jobPost.delete({ where: { id } });
    const started = notifyOfPost.perform({ topic: 'jobs', postId: id }).then(() => (isDone = true));
    await vi.waitUntil(() => isDone || waitingLocks(), { timeout: 8000 });
    return { mailing: started };
  });
  await mailing;
  expect(await queuedLetters(reader.email)).toEqual([]);
});
