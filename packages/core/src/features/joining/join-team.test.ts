import {
  createPerson,
  createTeam,
  createVisitor,
  profileInput,
  stageImage,
  waitingLocks,
} from '@tests/support';
import { failWritesTo } from '@tests/support/faults';
import { describe, expect, it } from 'vitest';

import { joinTeam, openInvitation } from '.';
import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { lockTeam } from '../../platform/team-lock/lock-team';
import { renewInvite, rotateInvite } from '../invites';

const INVALID = 'Invalid team code. Please check and try again.';
// O is never in a real code.
const WRONG_CODE = 'OOOOOO';

const join = (person, key, fields = {}) =>
  joinTeam(person, { ...key, profile: profileInput(fields) });
const membershipsOf = (person) => db().membership.findMany({ where: { userId: person.id } });
const joinsLogged = (team) =>
  db().teamLogEntry.count({ where: { teamId: team.id, action: 'joined' } });

describe('joining', () => {
  it.each(['student', 'alumni', 'coach'])(
    'makes a plain member of type %s, and logs it',
    async (type) => {
      const [team, person] = [await createTeam(), await createPerson()];
      const outcome = await join(person, { code: team.inviteCode }, { type, role: 'owner' });

      expect(outcome).toEqual({ teamId: team.id, standing: 'member' });
      expect(await membershipsOf(person)).toMatchObject([
        { teamId: team.id, type, role: 'member' },
      ]);
      expect(await joinsLogged(team)).toBe(1);
    },
  );

  it('forgives spaces, a dash and lower case in a code', async () => {
    const team = await createTeam();
    const code =
      ` ${team.inviteCode.slice(0, 3)} -\u200b${team.inviteCode.slice(3)}\n`.toLowerCase();
    expect(await openInvitation(await createPerson(), { code })).toMatchObject({
      team: { id: team.id },
      standing: 'invited',
    });
  });

  it('takes nothing but a code or a link as an invitation', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    await expect(join(person, { teamId: team.id })).rejects.toThrow(INVALID);
    await expect(join(person, { token: team.inviteCode })).rejects.toMatchObject({ code: 'gone' });
    expect(await membershipsOf(person)).toEqual([]);
  });

  it("leaves an existing member's profile and role alone", async () => {
    const team = await createTeam();
    await join(team.owner, { token: team.inviteToken }, { type: 'student' });
    expect(await membershipsOf(team.owner)).toMatchObject([{ type: 'coach', role: 'owner' }]);
  });

  it('makes one member of joins at the same instant', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    await Promise.all(Array.from({ length: 5 }, () => join(person, { code: team.inviteCode })));
    expect(await membershipsOf(person)).toHaveLength(1);
    expect(await joinsLogged(team)).toBe(1);
  });

  it('refuses someone who was removed, by code and by link', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    await db().removal.create({ data: { teamId: team.id, userId: person.id } });

    for (const key of [{ code: team.inviteCode }, { token: team.inviteToken }]) {
      expect((await openInvitation(person, key)).standing).toBe('removed');
      await expect(join(person, key)).rejects.toMatchObject({ code: 'forbidden' });
    }
    expect(await membershipsOf(person)).toEqual([]);
  });

  it('refuses an invite that is renewed while the join waits for the team', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    let outcome;
    await transact(async (work) => {
      await lockTeam(work.tx, team.id, 'exclusive');
      outcome = join(person, { code: team.inviteCode }).catch((error) => error.message);
      await expect.poll(waitingLocks, { timeout: 8000 }).toBe(1);
      await rotateInvite(work, team.id, team.owner.id);
    });
    expect(await outcome).toBe(INVALID);
    expect(await membershipsOf(person)).toEqual([]);
  });

  it.each(['memberships', 'images', 'team_log', 'team_changes'])(
    'leaves nothing behind when writing %s fails, and works on a retry',
    async (table) => {
      const [team, person] = [await createTeam(), await createPerson()];
      const photoId = await stageImage(person);
      const attempt = () =>
        join({ ...person, retryKey: 'one' }, { code: team.inviteCode }, { photoId });
      const repair = await failWritesTo(table);

      await expect(attempt()).rejects.toThrow('Failing on purpose');
      expect(await membershipsOf(person)).toEqual([]);
      expect(await joinsLogged(team)).toBe(0);
      expect(await db().image.findUnique({ where: { id: photoId } })).toMatchObject({
        teamId: null,
      });

      await repair();
      await attempt();
      expect(await membershipsOf(person)).toMatchObject([{ photoId }]);
    },
  );
});

describe('guessing codes', () => {
  const guess = (person) =>
    openInvitation(person, { code: WRONG_CODE }).catch((error) => error.code);

  it('stops an account after ten, on the final submit too, wherever it calls from', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    for (let pair = 0; pair < 5; pair++) {
      expect(await guess(person)).toBe('invalid');
      await expect(join(person, { code: WRONG_CODE })).rejects.toThrow(INVALID);
    }
    const elsewhere = { ...person, address: createVisitor().address };
    await expect(join(elsewhere, { code: team.inviteCode })).rejects.toMatchObject({
      code: 'throttled',
    });
    expect((await join(person, { token: team.inviteToken })).standing).toBe('member');
  });

  it('is not outrun by a burst, nor reset by a right code', async () => {
    const [team, person] = [await createTeam(), await createPerson()];
    await guess(person);
    for (let visit = 0; visit < 12; visit++)
      await openInvitation(person, { code: team.inviteCode });
    const answers = await Promise.all(Array.from({ length: 20 }, () => guess(person)));
    expect(answers.filter((code) => code === 'invalid')).toHaveLength(9);
  });

  it('stops an address that spreads its guesses over many accounts', async () => {
    const { address } = createVisitor();
    const neighbour = async () => ({ ...(await createPerson()), address });
    for (let account = 0; account < 30; account++) {
      const person = await neighbour();
      const answers = await Promise.all(Array.from({ length: 10 }, () => guess(person)));
      expect(new Set(answers)).toEqual(new Set(['invalid']));
    }
    expect(await guess(await neighbour())).toBe('throttled');
  });
});

it("shows a link's team to a visitor, and nothing once the link is renewed", async () => {
  const team = await createTeam();
  const preview = async () =>
    (await openInvitation(createVisitor(), { token: `${team.inviteToken}.` })).team;
  expect(await preview()).toEqual({
    id: team.id,
    title: team.title,
    school: 'Test College',
    bannerUrl: null,
    sport: null,
    color: null,
    crestUrl: null,
    requiresApproval: false,
  });
  await renewInvite(team.owner, { teamId: team.id });
  await expect(preview()).rejects.toMatchObject({ code: 'gone' });
});
