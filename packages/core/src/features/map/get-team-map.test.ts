import { addMember, countQueries, createTeam, profileInput } from '@tests/support';
import { beforeAll, describe, expect, it, vi } from 'vitest';

import { headcount } from '@alumni/domain/map';
import { founderProfileSchema } from '@alumni/domain/profiles';

import { transact } from '../../platform/changes';
import { db } from '../../platform/runtime';
import { endMembership } from '../departures';
import { createEvent, deleteEvent } from '../events';
import { listMembers } from '../members';
import { resolvePlace } from '../places';
import { updateProfile } from '../profiles';
import { getMapOrigins } from './get-map-origins';
import { getTeamMap } from './get-team-map';

const idOf = (text) => String(resolvePlace(text).id);
const labels = ({ places }) => places.map(({ label }) => label);
const placed = ({ places }) => places.reduce((sum, { counts }) => sum + headcount(counts), 0);

const postEvent = (team, fields) =>
  createEvent(team.owner, {
    teamId: team.id,
    title: 'Tailgate',
    location: 'Chicago, IL',
    date: `${new Date().getFullYear() + 1}-07-10`,
    hour: 7,
    minute: 0,
    period: 'PM',
    timezone: 'EST',
    ...fields,
  });

describe('a team across the world', () => {
  let team;
  let hider;
  const mapOf = (query = {}, viewer = team.owner) =>
    getTeamMap(viewer, { teamId: team.id, ...query });

  beforeAll(async () => {
    team = await createTeam({ owner: { location: 'Chicago, IL' } });
    await addMember(await createTeam(), { location: 'Fargo, ND' });
    const add = (fields) => addMember(team, { openToMentoring: false, ...fields });
    await add({ location: 'Chicago, IL', openToMentoring: true, occupation: 'Welder' });
    await add({ type: 'student', hometown: 'Chicago, IL' });
    await add({ location: 'Milwaukee, WI' });
    await add({ location: 'Washington, DC' });
    await add({ location: 'Hagatna, GU' });
    await add({ location: 'Auckland, New Zealand' });
    await add({ location: 'On the road' });
    hider = await add({ location: 'Boise, ID', hometown: 'Laramie, WY', hidePlaces: true });
  });

  it('drops a word that nobody matches, as the directory does', async () => {
    const q = 'welder apprenticeship near Chicago';
    const map = await mapOf({ q });
    expect(map.places).toMatchObject([{ counts: { student: 0, alumni: 1, coach: 0 } }]);
    expect(map.search.dropped).toEqual(['apprenticeship']);
    expect(map.search).toEqual((await listMembers(team.owner, { teamId: team.id, q })).search);
  });

  it('counts each type in each place, most members first', async () => {
    const { places } = await mapOf();
    expect(places[0]).toEqual({
      id: Number(idOf('Chicago, IL')),
      label: 'Chicago, IL',
      lat: expect.closeTo(41.85, 1),
      long: expect.closeTo(-87.65, 1),
      counts: { student: 1, alumni: 1, coach: 1 },
    });
    expect(places).toHaveLength(5);
  });

  it('counts neither the capital nor a territory as a state', async () => {
    expect((await mapOf()).totals).toEqual({ members: 9, cities: 5, states: 2, countries: 2 });
  });

  it.each([
    [{}, { unplaced: 1, hidden: 1 }],
    [{ where: 'hometown' }, { unplaced: 1, hidden: 1 }],
    [{ type: 'student' }, { unplaced: 0, hidden: 0 }],
    [
      { type: 'alumni', mentor: 'true' },
      { unplaced: 0, hidden: 0 },
    ],
    [{ q: 'midfield' }, { unplaced: 1, hidden: 1 }],
  ])('adds up to the directory’s total for %o', async (query, offMap) => {
    const map = await mapOf(query);
    const { total } = await listMembers(team.owner, { teamId: team.id, ...query });
    expect(map).toMatchObject(offMap);
    expect(placed(map) + map.unplaced + map.hidden).toBe(total);
    expect(map.totals.members).toBe(total);
  });

  it('moves alumni to their hometowns, where students already are', async () => {
    expect(labels(await mapOf({ where: 'hometown' }))).toEqual(['Naperville, IL', 'Chicago, IL']);
  });

  it('keeps to the circle: Milwaukee is 82 miles from Chicago', async () => {
    const near = idOf('Chicago, IL');
    expect(labels(await mapOf({ near, miles: '50' }))).toEqual(['Chicago, IL']);
    expect(labels(await mapOf({ near, miles: '100' }))).toEqual(['Chicago, IL', 'Milwaukee, WI']);
  });

  it('gives no sign of a hidden place, however it is asked for', async () => {
    for (const where of ['current', 'hometown']) {
      expect(JSON.stringify(await mapOf({ where }, hider))).not.toMatch(/Boise|Laramie/);
      for (const city of ['Boise, ID', 'Laramie, WY']) {
        for (const query of [{ q: city }, { near: idOf(city) }, { place: idOf(city) }])
          expect((await mapOf({ where, ...query })).totals.members).toBe(0);
      }
    }
  });

  it('tells only the member themselves where their hidden places are', async () => {
    expect(await getMapOrigins(hider, { teamId: team.id })).toMatchObject({
      isHidden: true,
      mine: { current: { label: 'Boise, ID' }, hometown: { label: 'Laramie, WY' } },
    });
    expect(await getMapOrigins(team.owner, { teamId: team.id })).toMatchObject({
      isHidden: false,
      mine: { current: { label: 'Chicago, IL' }, hometown: null },
    });
  });
});

it('measures a circle across the antimeridian', async () => {
  const team = await createTeam({ owner: { location: 'Labasa, Fiji' } });
  const centre = resolvePlace('Leava, Wallis & Futuna');
  const within = async (miles) =>
    labels(await getTeamMap(team.owner, { teamId: team.id, near: String(centre.id), miles }));

  expect(centre.long).toBeLessThan(-178);
  expect(await within('250')).toEqual(['Labasa, Fiji']);
  expect(await within('100')).toEqual([]);
});

describe('a map that was asked for before', () => {
  it('costs only the session’s query, whoever asks', async () => {
    const team = await createTeam();
    const member = await addMember(team);
    expect(await countQueries(() => getTeamMap(team.owner, { teamId: team.id }))).toBe(3);
    expect(await countQueries(() => getTeamMap(member, { teamId: team.id }))).toBe(2);
  });

  it('follows a join, a move, hiding and leaving at once', async () => {
    const team = await createTeam();
    const alumni = async () =>
      labels(await getTeamMap(team.owner, { teamId: team.id, type: 'alumni' }));
    expect(await alumni()).toEqual([]);

    const member = await addMember(team);
    const save = (fields) =>
      transact((work) =>
        updateProfile(work, {
          teamId: team.id,
          userId: member.id,
          profile: founderProfileSchema.parse(profileInput(fields)),
        }),
      );
    expect(await alumni()).toEqual(['Chicago, IL']);
    await save({ location: 'Denver, CO', hidePlaces: true });
    expect(await alumni()).toEqual([]);
    await save({ location: 'Denver, CO' });
    expect(await alumni()).toEqual(['Denver, CO']);
    await transact((work) =>
      endMembership(work, { teamId: team.id, membershipId: member.memberId }),
    );
    expect(await alumni()).toEqual([]);
    await expect(getTeamMap(member, { teamId: team.id, type: 'alumni' })).rejects.toThrow(
      'Team not found',
    );
  });

  it.each([{ teammates: 'true' }, { q: 'played with me' }])(
    'is not shared for %o',
    async (query) => {
      const team = await createTeam();
      const add = (classYear, location) => addMember(team, { classYear, location });
      const [older, younger] = [await add('1970', 'Reno, NV'), await add('2010', 'Reno, NV')];
      await add('1971', 'Tampa, FL');
      await add('2011', 'Tulsa, OK');

      expect(labels(await getTeamMap(older, { teamId: team.id, ...query }))).toEqual(['Tampa, FL']);
      expect(labels(await getTeamMap(younger, { teamId: team.id, ...query }))).toEqual([
        'Tulsa, OK',
      ]);
    },
  );

  it('follows events as they are posted and deleted, with or without a pin', async () => {
    const team = await createTeam();
    const events = async () => (await getTeamMap(team.owner, { teamId: team.id })).events;
    expect(await events()).toEqual([]);

    const { id, startsAt } = await postEvent(team);
    await postEvent(team, { location: 'The usual spot', hour: 9 });
    expect(await events()).toMatchObject([
      { id, startsAt, title: 'Tailgate', timezone: 'EST', place: { label: 'Chicago, IL' } },
      { location: 'The usual spot', place: null },
    ]);
    await deleteEvent(team.owner, { teamId: team.id, eventId: id });
    expect(await events()).toHaveLength(1);
  });

  it('drops an event once it is over, though nothing was written', async () => {
    const team = await createTeam();
    const events = async () => (await getTeamMap(team.owner, { teamId: team.id })).events;
    const { id, overAt } = await postEvent(team);
    expect(await events()).toHaveLength(1);

    // The database's clock cannot be moved, so the event is moved behind it instead.
    await db().event.update({
      where: { id },
      data: { startsAt: new Date(0), overAt: new Date(1) },
    });
    vi.setSystemTime(overAt);
    expect(await events().finally(() => vi.useRealTimers())).toEqual([]);
  });
});
