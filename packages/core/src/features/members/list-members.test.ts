import { addMember, countQueries, createTeam } from '@tests/support';
import { beforeAll, describe, expect, it } from 'vitest';

import { resolvePlace } from '../places';
import { listMembers } from './list-members';

const idOf = (text) => String(resolvePlace(text).id);

describe('searching and filtering', () => {
  let team;
  let viewer;
  const list = (query) => listMembers(viewer, { teamId: team.id, ...query });
  const names = async (query) => (await list(query)).items.map((item) => item.firstName);

  beforeAll(async () => {
    team = await createTeam();
    viewer = await addMember(team, {
      firstName: 'Michael',
      lastName: 'O’Quill',
      classYear: '1998',
      seasons: '1994-98',
      jerseyNumber: '1, 00',
      company: 'Third Harbor',
      industries: 'Finance, Law',
      openToMentoring: true,
    });
    const add = (firstName, fields) =>
      addMember(team, { firstName, openToMentoring: false, ...fields });
    await add('José', { classYear: '2000', jerseyNumber: '12', location: 'Evanston, IL' });
    await add('Ruth', {
      classYear: '2012',
      jerseyNumber: '12',
      playedAs: 'Ruth Marlow',
      location: 'Denver, CO',
      company: 'third harbor',
      industries: 'finance',
      interests: '100% cycling',
      offers: ['stay'],
    });
    await add('Wanda', { classYear: '1975', jerseyNumber: '0', location: 'On the road' });
    await addMember(team, { type: 'student', firstName: 'Zoë', hometown: 'Chicago, IL' });
    await addMember(await createTeam(), { firstName: 'José', jerseyNumber: '12' });
  });

  it.each([
    ['Jose', ['José']],
    ["O'Quill", ['Michael']],
    ['O’Quill', ['Michael']],
    ['oquill', ['Michael']],
    ['%', ['Ruth']],
    ['_', []],
    ['\\', []],
    ['Mike', ['Michael']],
    ['marlow', ['Ruth']],
    ['’98', ['Michael']],
    ['class of 75', ['Wanda']],
    ['1996', ['Michael']],
    ["'", []],
    ['--', []],
    ['colorado', ['Ruth']],
    ['ted', []],
    ['#1', ['Michael']],
    ['#0', ['Wanda']],
    ['#00', ['Michael']],
    ['#0, 12', ['Ruth', 'José', 'Wanda']],
    ['#12 2000', ['José']],
    ['denver #12', ['Ruth']],
    ['finance chicago mentor', ['Michael']],
    ['Who from our team works in finance in Chicago and will mentor?', ['Michael']],
    ['who was number 12 when I played?', ['José']],
  ])('finds %s', async (q, expected) => {
    expect(await names({ q })).toEqual(expected);
  });

  it.each([
    [{ type: 'alumni', mentor: 'true' }, ['Michael']],
    [{ mentor: 'true', seeking: 'true' }, ['Zoë', 'Michael']],
    [{ year: ['1975', '2012'] }, ['Ruth', 'Wanda']],
    [{ year: '1990s' }, ['Michael']],
    [{ year: ['1998-2000', '75-76'] }, ['José', 'Michael', 'Wanda']],
    [{ offer: ['call', 'stay'] }, ['Ruth']],
    [{ company: 'THIRD HARBOR' }, ['Ruth', 'Michael']],
    [{ company: 'Third Harbor', industry: 'Law' }, ['Michael']],
    [{ teammates: 'true' }, ['José']],
    [{ place: idOf('Chicago, IL') }, ['Zoë', 'Michael']],
    [{ place: idOf('Chicago, IL'), where: 'hometown' }, ['Zoë']],
    [{ unplaced: 'true' }, ['Wanda']],
    [{ sort: 'oldest' }, ['Wanda', 'Michael', 'José', 'Ruth', 'Zoë', 'Casey']],
    [{ type: '', q: '', cursor: '' }, ['Zoë', 'Ruth', 'José', 'Michael', 'Wanda', 'Casey']],
    [{ type: 'first', q: '#12' }, ['Ruth', 'José']],
    [{ type: 'first' }, ['Zoë']],
  ])('filters by %j', async (query, expected) => {
    expect(await names(query)).toEqual(expected);
  });

  it('lists by distance, with the miles and the name of the place', async () => {
    const near = idOf('Madison, WI');
    const { items, placeLabels } = await list({ near, miles: '250', sort: 'distance' });
    expect(items.map(({ firstName }) => firstName)).toEqual(['Casey', 'José', 'Michael', 'Zoë']);
    expect(items[0].miles).toBe(0);
    expect(Math.abs(items[2].miles - 122)).toBeLessThan(4);
    expect(placeLabels).toEqual({ [near]: 'Madison, WI' });
    expect(await names({ near, miles: '100' })).toEqual(['Casey']);
  });

  it('counts every tab, each under its own mentoring box', async () => {
    expect(await list({ type: 'alumni', q: 'chicago', mentor: 'true' })).toMatchObject({
      total: 1,
      counts: { student: 1, alumni: 1, coach: 0 },
    });
  });

  it("costs one query after the session's", async () => {
    expect(await countQueries(() => list({ q: 'finance', teammates: 'true' }))).toBe(2);
  });

  it.each([
    { near: '7' },
    { miles: '3' },
    { year: '1e99' },
    { year: '1990z' },
    { offer: 'loan' },
    { type: 'x' },
    { cursor: 'x' },
  ])('refuses %j', async (query) => {
    await expect(list(query)).rejects.toMatchObject({ code: 'invalid' });
  });
});

it('finds a profile that is too long for the index', async () => {
  const team = await createTeam();
  const hangul = (length, from) =>
    Array.from({ length }, (_, n) =>
      String.fromCodePoint(0xac00 + ((from + n * 997) % 11_000)),
    ).join('');
  const interests = hangul(400, 1);
  await addMember(team, { interests, industries: hangul(200, 2), company: hangul(100, 3) });
  const page = await listMembers(team.owner, { teamId: team.id, q: interests.slice(-4) });
  expect(page.total).toBe(1);
});

it.each([{ sort: 'newest' }, { sort: 'oldest', q: 'tester' }, { q: 'tester' }])(
  'pages by %j without skipping or repeating while members join',
  async (query) => {
    const team = await createTeam();
    const join = (n) =>
      addMember(team, n % 3 ? { classYear: `${1990 + (n % 4)}` } : { type: 'coach' });
    const before = await Promise.all(Array.from({ length: 100 }, (_, n) => join(n)));

    const seen = [];
    let cursor;
    do {
      const page = await listMembers(team.owner, { teamId: team.id, ...query, cursor });
      expect(page.items.length === 48 || page.nextCursor === null).toBe(true);
      seen.push(...page.items);
      cursor = page.nextCursor;
      await Promise.all([0, 1, 2, 4, 7].map(join));
    } while (cursor);

    const ids = seen.map(({ id }) => id);
    expect(new Set(ids).size).toBe(ids.length);
    expect(ids).toEqual(expect.arrayContaining(before.map(({ memberId }) => memberId)));
    const firstMissing = seen.findIndex(({ classYear }) => classYear === null);
    expect(seen.slice(firstMissing).filter(({ classYear }) => classYear !== null)).toEqual([]);
  },
);
