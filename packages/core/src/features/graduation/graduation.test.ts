import { describe, expect, it, vi } from 'vitest';

import { addMember, createTeam, queuedLetters } from '../../../../../tests/support';
import { db, pool } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { listLog } from '../activity-log';
import { editProfile, getMyProfile } from '../profiles';
import { getWorkspace } from '../workspace';
import { graduateClass } from './graduate-class';
import { listClasses } from './list-classes';
import { promptGraduates } from './prompt-graduates';

const daysAgo = (days) =>
  ago(days * DAY)
    .toISOString()
    .slice(0, 10);
const addStudent = (team, fields = {}) =>
  addMember(team, { type: 'student', classYear: '2026', ...fields });
const nudgeOf = async (team, member) => (await getWorkspace(member, { teamId: team.id })).me.nudge;
const rowOf = ({ memberId }) => db().membership.findUnique({ where: { id: memberId } });

describe('a student whose athletics end date has passed', () => {
  it('is prompted in the app, and mailed once even by two processes', async () => {
    const team = await createTeam();
    const done = await addStudent(team, {
      athleticsEndDate: daysAgo(2),
      email: 'senior@graduation.example.edu',
    });
    const playingToday = await addStudent(team, { athleticsEndDate: daysAgo(0) });

    await Promise.all([promptGraduates.perform({}), promptGraduates.perform({})]);
    await promptGraduates.perform({});

    expect(await nudgeOf(team, done)).toBe('become-alumni');
    const letters = await queuedLetters(done.email);
    expect(letters).toHaveLength(1);
    expect(decodeURIComponent(letters[0].action.url)).toContain('/edit-profile?type=alumni');
    expect(letters[0].paragraphs.at(-1)).toContain('a lasting one');
    expect(await nudgeOf(team, playingToday)).toBeNull();
    expect(await queuedLetters(playingToday.email)).toEqual([]);
  });

  it('is asked again after an extra season', async () => {
    const student = await addStudent(await createTeam(), { athleticsEndDate: daysAgo(2) });
    await db().membership.update({
      where: { id: student.memberId },
      data: { graduationMailedAt: ago(365 * DAY) },
    });
    await promptGraduates.perform({});
    expect(await queuedLetters(student.email)).toHaveLength(1);
  });
});

describe('graduating a class', () => {
  it('previews each class, and moves only that one of that team', async () => {
    const team = await createTeam();
    const { id: teamId, owner } = team;
    await addStudent(team, { athleticsEndDate: daysAgo(30) });
    await addStudent(team);
    await addStudent(team, { classYear: '2028' });
    const elsewhere = await addStudent(await createTeam());
    const later = { classYear: 2028, students: 1, stillCompeting: 1 };
    expect((await listClasses(owner, { teamId })).items).toEqual([
      { classYear: 2026, students: 2, stillCompeting: 1 },
      later,
    ]);

    expect(await graduateClass(owner, { teamId, classYear: 2026 })).toEqual({ graduated: 2 });

    expect((await listClasses(owner, { teamId })).items).toEqual([later]);
    expect((await rowOf(elsewhere)).type).toBe('student');
    expect((await listLog(owner, { teamId })).items).toMatchObject([
      { action: 'graduated-class', detail: '2026' },
    ]);
    await expect(graduateClass(owner, { teamId, classYear: 2026 })).rejects.toThrow('No students');
  });

  it('keeps what they typed, is searched as alumni are, and asks where they live', async () => {
    const team = await createTeam();
    const typed = { jerseyNumber: '00', awards: 'Captain', major: 'Biology' };
    const student = await addStudent(team, {
      ...typed,
      interests: 'Chess',
      futureGoals: 'Medicine',
    });
    const twin = await addMember(team, {
      ...typed,
      classYear: '2026',
      interests: 'Chess',
      openToMentoring: false,
      location: '?',
    });

    await graduateClass(team.owner, { teamId: team.id, classYear: 2026 });

    const { id, userId, joinedAt, location, keptAnswers, searchText, ...alike } = await rowOf(twin);
    const graduate = await rowOf(student);
    expect(graduate).toMatchObject(alike);
    expect(graduate.searchText).not.toContain('medicine');
    expect(await nudgeOf(team, student)).toBe('add-location');
    expect(await queuedLetters(student.email)).toMatchObject([
      { action: { label: 'Add my location' } },
    ]);
  });

  it('leaves a profile that can be saved, and switched back with every answer', async () => {
    const team = await createTeam();
    const teamId = team.id;
    const interests = 'chess '.repeat(33).trim();
    const futureGoals = `${'medicine '.repeat(32)}and Oslo`;
    const student = await addStudent(team, { interests, futureGoals, seekingMentorship: false });
    const before = await rowOf(student);

    await graduateClass(team.owner, { teamId, classYear: 2026 });

    const saved = await getMyProfile(student, { teamId });
    await editProfile(student, { teamId, profile: saved });
    await editProfile(student, { teamId, profile: { ...saved, type: 'student' } });
    expect(await rowOf(student)).toEqual({
      ...before,
      keptAnswers: { openToMentoring: false, offers: [] },
    });
  });

  it('takes as many statements for twelve students as for one', async () => {
    const statementsFor = async (size) => {
      const team = await createTeam();
      for (let count = 0; count < size; count++) await addStudent(team);
      const query = vi.spyOn(pool().Client.prototype, 'query');
      await graduateClass(team.owner, { teamId: team.id, classYear: 2026 });
      const { length } = query.mock.calls;
      query.mockRestore();
      return length;
    };
    const forOne = await statementsFor(1);
    expect(forOne).toBeGreaterThan(0);
    expect(await statementsFor(12)).toBe(forOne);
  });
});
