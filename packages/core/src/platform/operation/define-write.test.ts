import { addMember, countQueries, createPerson, createTeam } from '@tests/support';
import { afterEach, describe, expect, it, vi } from 'vitest';
import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';

import { defineWrite } from '.';
import { getPulse } from '../../features/workspace';
import { db, pool } from '../runtime';

afterEach(() => vi.restoreAllMocks());

const leaveNote = (overrides = {}) =>
  defineWrite({
    name: 'leave-note',
    access: 'account',
    input: z.object({ content: z.string('Say something') }),
    run: async ({ tx, account, input, setCookie }) => {
      setCookie({ name: 'noted', value: 'yes', lifetime: 1000 });
      const { id } = await tx.feedback.create({ data: { userId: account.id, ...input } });
      if (input.content === 'fail') throw new AppError('conflict', 'Refused');
      return { id };
    },
    ...overrides,
  });

const notesOf = ({ id }) => db().feedback.count({ where: { userId: id } });

describe('a write', () => {
  it('names the field that is wrong', async () => {
    await expect(leaveNote()(await createPerson(), {})).rejects.toMatchObject({
      code: 'invalid',
      fields: { content: 'Say something' },
    });
  });

  it('happens once for one key, whether the attempts overlap or follow each other', async () => {
    const person = { ...(await createPerson()), retryKey: 'key' };
    const attempt = () => leaveNote()(person, { content: 'hello' });
    const outputs = [...(await Promise.all([attempt(), attempt(), attempt()])), await attempt()];

    expect(new Set(outputs.map(({ id }) => id)).size).toBe(1);
    expect(await notesOf(person)).toBe(1);
  });

  it("never answers with another person's or another input's receipt", async () => {
    const [first, second] = [await createPerson(), await createPerson()];
    await leaveNote()({ ...first, retryKey: 'key' }, { content: 'a' });
    await leaveNote()({ ...first, retryKey: 'key' }, { content: 'b' });
    await leaveNote()({ ...second, retryKey: 'key' }, { content: 'a' });

    expect([await notesOf(first), await notesOf(second)]).toEqual([2, 1]);
  });

  it('leaves no row, cookie or prepared work behind when it fails', async () => {
    const person = await createPerson();
    const discard = vi.fn();
    const write = leaveNote({ prepare: async () => 'a file', discard });

    await expect(write(person, { content: 'fail' })).rejects.toThrow('Refused');
    expect(await notesOf(person)).toBe(0);
    expect(person.cookies).not.toHaveProperty('noted');
    expect(discard).toHaveBeenCalledExactlyOnceWith('a file');

    await write(person, { content: 'fine' });
    expect(discard).toHaveBeenCalledOnce();
  });

  it('times out with the retry message, and the retry writes once', async () => {
    const person = { ...(await createPerson()), retryKey: 'key' };
    const blocker = await pool().connect();
    await blocker.query('BEGIN; LOCK TABLE feedback');

    await expect(leaveNote({ timeoutMs: 200 })(person, { content: 'slow' })).rejects.toThrow(
      /taking too long/,
    );
    await blocker.query('COMMIT');
    blocker.release();
    await leaveNote()(person, { content: 'slow' });

    expect(await notesOf(person)).toBe(1);
  });

  it('is refused if the role was taken away after the first check', async () => {
    const team = await createTeam();
    const admin = await addMember(team, { role: 'admin' });
    const write = leaveNote({
      access: 'team.edit',
      prepare: () =>
        db().membership.update({ where: { id: admin.memberId }, data: { role: 'member' } }),
    });

    await expect(write(admin, { teamId: team.id, content: 'late' })).rejects.toMatchObject({
      code: 'forbidden',
    });
  });
});

describe('the poll', () => {
  it('moves only the parts and the inboxes that a write names', async () => {
    const team = await createTeam();
    const other = await addMember(team);
    const counters = async (person) => (await getPulse(person, { teamId: team.id })).counters;
    const before = await counters(other);
    const run = async ({ changes }) => {
      changes.toTeam(team.id, 'events', 'members');
      changes.toInboxes(other.memberId);
    };
    await leaveNote({ run })(team.owner, { content: '' });

    expect(await counters(other)).toEqual({
      ...before,
      events: 1,
      members: before.members + 1,
      inbox: 1,
    });
    expect((await counters(team.owner)).inbox).toBe(0);
  });

  it('costs one query besides the session', async () => {
    const team = await createTeam();

    expect(await countQueries(() => getPulse(team.owner, { teamId: team.id }))).toBe(2);
  });
});
