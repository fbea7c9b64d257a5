import { addMember, createTeam } from '@tests/support';
import { parse } from 'csv-parse/sync';
import { beforeAll, expect, test } from 'vitest';

import { countFacet } from './count-facet';
import { exportMembers } from './export-members';
import { getMember } from './get-member';
import { listMembers } from './list-members';
import { suggestSpellings } from './suggest-spellings';

let team;
let ann;
let bo;
const ask = (operation, query = {}, caller = team.owner) =>
  operation(caller, { teamId: team.id, ...query });
const counts = async (query) =>
  (await ask(countFacet, query)).items.map(({ label, count }) => `${label} ${count}`);

beforeAll(async () => {
  team = await createTeam();
  ann = await addMember(team, {
    firstName: 'Ann',
    lastName: 'Kowalski',
    seasons: '1994-98',
    company: 'Hatch, Vale',
    industries: 'Finance, Law',
    jerseyNumber: '00',
  });
  bo = await addMember(team, {
    firstName: 'Bo',
    classYear: '2000',
    company: 'hatch, vale',
    industries: 'finance',
    interests: '=1+1',
  });
  await addMember(team, {
    firstName: 'Cy',
    classYear: '2012',
    industries: 'Law',
    location: 'Denver, CO',
  });
});

test('counts merge spellings, split lists, and follow every filter but their own', async () => {
  expect(await counts({ facet: 'company' })).toEqual(['Hatch, Vale 2']);
  expect(await counts({ facet: 'industry', industry: 'Law' })).toEqual(['Finance 2', 'Law 2']);
  expect(await counts({ facet: 'industry', find: 'LA' })).toEqual(['Law 2']);
  expect(await counts({ facet: 'year', industry: 'Law' })).toEqual(['2012 1', '1998 1']);
  expect(await counts({ facet: 'place', type: 'alumni' })).toEqual([
    'Chicago, IL 2',
    'Denver, CO 1',
  ]);
});

test.each([
  ['kowalsky', [{ q: 'kowalski', count: 1 }]],
  ['cowalski', [{ q: 'kowalski', count: 1 }]],
  ['finnance chicgao', [{ q: 'finance chicago', count: 2 }]],
  ['kowalsky denver', []],
  ['xylophone', []],
  ['%%%%', []],
])('near spellings of %s', async (q, items) => {
  expect(await ask(suggestSpellings, { q })).toEqual({ items });
});

test('a profile says what two members share', async () => {
  expect((await ask(getMember, { memberId: ann.memberId }, bo)).inCommon).toEqual([
    'Your years on the team overlap: 1996–97 to 1997–98',
    'You both live in Chicago, IL',
    'You are both from Naperville, IL',
    'You both went to Central High',
    'You both work at Hatch, Vale',
    'You both have ties to Finance',
    'You both studied History',
    'You both played Midfield',
  ]);
});

test("another team's member is not found", async () => {
  const { memberId } = (await createTeam()).owner;
  await expect(ask(getMember, { memberId })).rejects.toMatchObject({ code: 'not_found' });
});

test('the export is the current result, in its order, with no live formula', async () => {
  const { file } = await ask(exportMembers, { q: 'finance', sort: 'oldest' });
  expect(parse(file.body, { bom: true, columns: true })).toMatchObject([
    { 'First Name': 'Ann', 'Jersey Number': '#00' },
    { 'First Name': 'Bo', Interests: "'=1+1" },
  ]);
});

test('sign-in addresses and account ids stay on the server', async () => {
  const { memberId } = ann;
  const replies = JSON.stringify(
    await Promise.all(
      [listMembers, getMember, exportMembers].map((read) => ask(read, { memberId, q: 'ann' })),
    ),
  );
  expect(replies.match(/Kowalski/g)).toHaveLength(3);
  expect(replies).not.toMatch(new RegExp(`${ann.email}|${ann.id}`));
  expect((await ask(listMembers, { q: ann.email })).total).toBe(0);
});
