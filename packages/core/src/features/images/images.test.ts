import { randomUUID } from 'node:crypto';
import { rm, utimes, writeFile } from 'node:fs/promises';
import path from 'node:path';

import { addMember, createPerson, createTeam, plainPicture, stageImage } from '@tests/support';
import { failWritesTo } from '@tests/support/faults';
import { callRoute } from '@tests/support/routes';
import { describe, expect, it, onTestFinished, vi } from 'vitest';

import { db, log } from '../../platform/runtime';
import { storage } from '../../platform/storage';
import { DAY, HOUR, ago } from '../../platform/time';
import { runDueJobs } from '../worker';
import { sweepImages } from './clean-up-images';
import { getImage } from './get-image';

vi.mock('node:fs/promises', async (original) => {
  const real = await original();
  return { ...real, writeFile: vi.fn(real.writeFile) };
});

const uploads = path.join(process.env.DATA_DIR, 'uploads');
const filesOf = async (id) => (await storage().list()).filter((name) => name.startsWith(id));
const canSee = (person, imageId) =>
  getImage(person, { imageId, size: 'full' }).then(
    () => true,
    (error) => (error.code === 'not_found' ? false : Promise.reject(error)),
  );

const post = (person, content, headers = {}) => {
  const body = new FormData();
  body.set('file', new File([content], 'me.jpg'));
  return callRoute('POST /api/images', person, { query: { kind: 'photo' }, body, headers });
};

describe('an upload', () => {
  it("is its uploader's alone until saved, and then the team's", async () => {
    const team = await createTeam();
    const person = await createPerson();
    const photoId = await stageImage(person);
    expect([await canSee(person, photoId), await canSee(team.owner, photoId)]).toEqual([
      true,
      false,
    ]);

    await addMember(team, { person, photoId });
    expect(await canSee(team.owner, photoId)).toBe(true);
    expect(await canSee(await createPerson(), photoId)).toBe(false);
  });

  it('is stored once when retried', async () => {
    const person = await createPerson();
    const picture = await plainPicture().jpeg().toBuffer();
    const before = (await storage().list()).length;
    const send = async () => (await post(person, picture, { 'idempotency-key': 'once' })).json();

    const [first, second] = await Promise.all([send(), send()]);

    expect(second).toEqual(first);
    expect(await storage().list()).toHaveLength(before + 2);
  });

  it('is refused past 30 MB on its declared length', async () => {
    const response = await post(await createPerson(), 'x', { 'content-length': String(32e6) });
    expect(response.status).toBe(413);
    expect((await response.json()).error.message).toContain('30 MB');
  });

  it('is throttled after 100 in an hour', async () => {
    const person = await createPerson();
    await Promise.allSettled(Array.from({ length: 100 }, () => stageImage(person, 'photo', 'x')));
    await expect(stageImage(person)).rejects.toMatchObject({ code: 'throttled' });
  });

  it.each(['ENOSPC', 'EROFS'])('gets a plain error and leaves nothing on %s', async (code) => {
    const logged = vi.spyOn(log, 'error').mockImplementation(() => undefined);
    onTestFinished(() => logged.mockRestore());
    const person = await createPerson();
    const before = await storage().list();
    vi.mocked(writeFile)
      .mockImplementationOnce(vi.mocked(writeFile).getMockImplementation())
      .mockRejectedValueOnce(Object.assign(new Error(code), { code }));

    await expect(stageImage(person)).rejects.toThrow('The server cannot store files right now.');

    expect(await storage().list()).toEqual(before);
    expect(await db().image.count({ where: { uploaderId: person.id } })).toBe(0);
    expect(logged).toHaveBeenCalledOnce();
  });

  it('leaves no file when its row cannot be written', async () => {
    const person = await createPerson();
    const before = await storage().list();
    await failWritesTo('images');
    await expect(stageImage(person)).rejects.toThrow('Failing on purpose');
    expect(await storage().list()).toEqual(before);
  });

  it('whose file has been lost is not found', async () => {
    const person = await createPerson();
    const id = await stageImage(person);
    await rm(path.join(uploads, `${id}.full.jpg`));
    expect(await canSee(person, id)).toBe(false);
  });
});

describe('cleaning up', () => {
  it("deletes a team's files with the team", async () => {
    const team = await createTeam();
    const person = await createPerson();
    const photoId = await stageImage(person);
    await addMember(team, { person, photoId });
    expect(await filesOf(photoId)).toHaveLength(2);

    await db().team.delete({ where: { id: team.id } });
    await runDueJobs();

    expect(await filesOf(photoId)).toEqual([]);
  });

  it('sweeps old uploads, but not those in use, in a draft or in a join request', async () => {
    const [team, otherTeam, person] = [
      await createTeam(),
      await createTeam(),
      await createPerson(),
    ];
    const [abandoned, inUse, waiting, recent] = await Promise.all(
      [1, 2, 3, 4].map(() => stageImage(person)),
    );
    await addMember(otherTeam, { person, photoId: inUse });
    await db().joinRequest.create({
      data: { teamId: team.id, userId: person.id, profile: { photoId: waiting } },
    });
    await db().image.updateMany({
      where: { id: { in: [abandoned, inUse, waiting] } },
      data: { createdAt: ago(31 * DAY) },
    });

    await sweepImages.perform({});
    await runDueJobs();

    expect(await filesOf(abandoned)).toEqual([]);
    for (const id of [inUse, waiting, recent]) expect(await filesOf(id)).toHaveLength(2);
  });

  it("sweeps what a crash left, and no file that may be another's", async () => {
    const person = await createPerson();
    await db().user.update({ where: { id: person.id }, data: { createdAt: ago(10 * DAY) } });
    const savedAgo = async (age, name = `${randomUUID()}.full.jpg`) => {
      await storage().save(name, Buffer.from('x'));
      await utimes(path.join(uploads, name), ago(age), ago(age));
      return name;
    };
    const stray = await savedAgo(2 * HOUR);
    const kept = [
      await savedAgo(0),
      await savedAgo(20 * DAY),
      await savedAgo(2 * HOUR, 'notes.txt'),
      await savedAgo(2 * HOUR, `${await stageImage(person)}.full.jpg`),
    ];

    await sweepImages.perform({});

    expect(await storage().list()).toEqual(expect.arrayContaining(kept));
    expect(await storage().list()).not.toContain(stray);
  });
});
