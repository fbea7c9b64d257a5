import { describe, expect, it } from 'vitest';

import { ADMIN_LIMIT } from '@alumni/domain/roles';

import { addMember, countQueries, createTeam, queuedLetters } from '../../../../../tests/support';
import { recordInLog } from '../../platform/activity-log';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { listLog } from '../activity-log';
import { giveOwnership } from '../ownership';
import { changeRole } from './change-role';
import { listRoles } from './list-roles';
import { searchPromotable } from './search-promotable';

describe('roles', () => {
  it('go from member to admin to owner, and leave the former owner an admin', async () => {
    const team = await createTeam();
    const { id: teamId, owner } = team;
    const heir = await addMember(team);
    const { memberId } = heir;

    await expect(giveOwnership(owner, { teamId, memberId })).rejects.toThrow(
      'only be given to an admin',
    );
    await changeRole(owner, { teamId, memberId, role: 'admin' });
    await giveOwnership(owner, { teamId, memberId });

    expect(await listRoles(owner, { teamId })).toMatchObject({
      owner: { id: memberId, email: heir.email },
      admins: [{ id: owner.memberId, email: owner.email }],
    });
    expect(await queuedLetters(heir.email)).toMatchObject([
      { subject: `You now own ${team.title}` },
    ]);

    await changeRole(heir, { teamId, memberId: owner.memberId, role: 'member' });
    await expect(listRoles(owner, { teamId })).rejects.toMatchObject({ code: 'forbidden' });
    expect((await listLog(heir, { teamId })).items.map(({ action }) => action)).toEqual([
      'demoted',
      'transferred',
      'promoted',
    ]);
  });

  it("cannot leave a team without an owner, or pass to another team's admin", async () => {
    const { id: teamId, owner } = await createTeam();
    const stranger = await addMember(await createTeam(), { role: 'admin' });
    await expect(
      changeRole(owner, { teamId, memberId: owner.memberId, role: 'member' }),
    ).rejects.toThrow('A team needs an owner');
    await expect(
      giveOwnership(owner, { teamId, memberId: stranger.memberId }),
    ).rejects.toMatchObject({ code: 'not_found' });
  });

  it('stop at the limit on admins', async () => {
    const team = await createTeam();
    for (let count = 0; count < ADMIN_LIMIT; count++) await addMember(team, { role: 'admin' });
    const { memberId } = await addMember(team);
    await expect(
      changeRole(team.owner, { teamId: team.id, memberId, role: 'admin' }),
    ).rejects.toThrow('up to 50 admins');
  }, 30_000);
});

describe('the promotion search', () => {
  it('finds up to five ordinary members by name or address, however it is typed', async () => {
    const team = await createTeam();
    await addMember(team, { firstName: 'José', lastName: 'O’Quill', email: 'keeper@example.test' });
    await addMember(team, { firstName: 'Josephine', role: 'admin' });
    await addMember(await createTeam(), { firstName: 'Joseph' });
    for (let count = 0; count < 6; count++) await addMember(team);
    const find = async (q) =>
      (await searchPromotable(team.owner, { teamId: team.id, q })).items.map((m) => m.firstName);

    for (const q of ['JOSE', "jose o'quill", 'O’Quill, José', 'Keeper@'])
      expect(await find(q)).toEqual(['José']);
    for (const q of ['', ' ', '%', '_', 'nobody']) expect(await find(q)).toEqual([]);
    expect(await find('tester')).toHaveLength(5);
  });
});

describe('the log', () => {
  it('pages newest first in a fixed number of queries, filters by topic, and forgets a deleted account', async () => {
    const team = await createTeam();
    const { id: teamId, owner } = team;
    const gone = await addMember(team);
    await transact(async (work) => {
      await recordInLog(work, { teamId, action: 'rotated-invite', actorId: gone.id });
      for (let count = 0; count < 26; count++)
        await recordInLog(work, { teamId, action: 'joined', actorId: owner.id });
    });
    await db().user.delete({ where: { id: gone.id } });

    const first = await listLog(owner, { teamId });
    const second = await listLog(owner, { teamId, cursor: first.nextCursor });

    expect(first.items).toHaveLength(25);
    expect(second).toMatchObject({
      items: [{ action: 'joined' }, { action: 'rotated-invite', actor: null }],
      nextCursor: null,
    });
    expect((await listLog(owner, { teamId, topic: 'invitations' })).items).toHaveLength(1);
    expect(await countQueries(() => listLog(owner, { teamId }))).toBe(4);
  });
});
