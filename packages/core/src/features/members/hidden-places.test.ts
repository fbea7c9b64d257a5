import { addMember, createTeam } from '@tests/support';
import { expect, test } from 'vitest';

import { resolvePlace } from '../places';
import { countFacet } from './count-facet';
import { exportMembers } from './export-members';
import { getMember } from './get-member';
import { listMembers } from './list-members';
import { suggestSpellings } from './suggest-spellings';

const PLACES = { hometown: 'Tucson, AZ', location: 'Denver, CO' };
const NAMES_A_PLACE = /tucson|denver/i;

/** Every way in which an admin, who shares both places, might learn a teammate's. */
const whatAnAdminLearns = async (hidePlaces) => {
  const team = await createTeam({ owner: { type: 'alumni', ...PLACES, hidePlaces: true } });
  const { memberId } = await addMember(team, { ...PLACES, hidePlaces });
  const ask = (operation, query = {}) => operation(team.owner, { teamId: team.id, ...query });
  const finds = async (query) => (await ask(listMembers, query)).total > 0;
  const names = async (operation, query) =>
    NAMES_A_PLACE.test(JSON.stringify(await ask(operation, query)));
  const [tucson, denver] = Object.values(PLACES).map((text) => resolvePlace(text).id);

  return {
    card: await names(listMembers, { q: 'tester' }),
    city: await finds({ q: 'denver' }),
    state: await finds({ q: 'arizona' }),
    place: await finds({ place: denver }),
    hometown: await finds({ place: tucson, where: 'hometown' }),
    near: await finds({ near: denver }),
    nearInWords: await finds({ q: 'near denver' }),
    metro: await finds({ q: 'denver area' }),
    everyWord: (await ask(listMembers, { q: 'tester denver' })).search.dropped.length === 0,
    counts: await names(countFacet, { facet: 'place' }),
    hometownCounts: await names(countFacet, { facet: 'place', where: 'hometown', find: 'tuc' }),
    spelling: await names(suggestSpellings, { q: 'denvre' }),
    profile: await names(getMember, { memberId }),
    inCommon: /live in|are both from/.test((await ask(getMember, { memberId })).inCommon.join()),
    export: await names(exportMembers),
  };
};

test.each([true, false])(
  'with places hidden: %s, they are known the other way round',
  async (hidden) => {
    const learned = await whatAnAdminLearns(hidden);
    expect(learned).toEqual(Object.fromEntries(Object.keys(learned).map((way) => [way, !hidden])));
  },
);

test('a member still sees their own hidden places, and is not listed as unplaced', async () => {
  const team = await createTeam();
  const member = await addMember(team, { ...PLACES, hidePlaces: true });
  const { memberId } = member;
  expect(await getMember(member, { teamId: team.id, memberId })).toMatchObject(PLACES);
  expect((await listMembers(member, { teamId: team.id, unplaced: 'true' })).total).toBe(0);
});
