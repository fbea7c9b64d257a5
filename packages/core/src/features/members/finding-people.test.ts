import { addMember, createTeam } from '@tests/support';
import { beforeAll, describe, expect, it } from 'vitest';

import { db } from '../../platform/runtime';
import { resolvePlace } from '../places';
import { countFacet } from './count-facet';
import { getMember } from './get-member';
import { listMembers } from './list-members';
import { reindexMembers } from './reindex-members';
import { suggestSpellings } from './suggest-spellings';

/** A team of these people, by name, with ways to ask about it. */
const teamOf = async (people) => {
  const team = await createTeam();
  const members = {};
  for (const [name, fields] of Object.entries(people)) {
    const [firstName, lastName = 'Tester'] = name.split('|');
    members[firstName] = await addMember(team, {
      firstName,
      lastName,
      openToMentoring: false,
      ...fields,
    });
  }
  const ask = (operation, query, caller = team.owner) =>
    operation(caller, { teamId: team.id, ...query });
  const names = async (query, caller) =>
    (await ask(listMembers, typeof query === 'string' ? { q: query } : query, caller)).items.map(
      ({ firstName }) => firstName,
    );
  return { id: team.id, members, ask, names };
};

const several = (count, name, fields) =>
  Object.fromEntries(Array.from({ length: count }, (_, n) => [`${name}${n}`, fields]));

describe('names', () => {
  let team;
  beforeAll(async () => {
    team = await teamOf({
      'Mark|Young': { classYear: '1970' },
      Sue: { type: 'student', major: 'Marketing' },
      'An|Do': { classYear: '1960' },
      'Bo|Do': {},
      ...several(44, 'Dana', { interests: 'Dogs and doing an hour of yoga' }),
      'T.J.': { company: 'J.P. Morgan' },
      'Mary Beth|van der Quill': { occupation: 'Vice President' },
      'Ines|Garcia-Lopez': { company: 'JPMorgan Chase' },
      'Jack|Orr': { classYear: '1965' },
      'John|Orr': {},
      Kate: { company: 'Wells Fargo' },
      'Wells|Fargo': { classYear: '1950' },
    });
  });

  it('puts a name before a major, and opens its tab', async () => {
    expect(await team.names('Mark')).toEqual(['Mark', 'Sue']);
    expect(await team.names({ q: 'Mark', type: 'first' })).toEqual(['Mark']);
    expect(await team.names({ q: 'Mark', sort: 'newest' })).toEqual(['Sue', 'Mark']);
  });

  it('finds a name made of small words first', async () => {
    expect((await team.names('An Do')).slice(0, 2)).toEqual(['An', 'Bo']);
  });

  it.each([
    ['JP Morgan', ['Ines', 'T.J.']],
    ['J. P. Morgan', ['Ines', 'T.J.']],
    ['jpmorgan', ['Ines', 'T.J.']],
    ['Wells Fargo', ['Wells', 'Kate']],
    ['TJ', ['T.J.']],
    ['Marybeth Vanderquill', ['Mary Beth']],
    ['vice-president', ['Mary Beth']],
    ['garcia lopez', ['Ines']],
    ['Lopez-Garcia', ['Ines']],
    ['jack', ['Jack', 'John']],
    ['katherine', ['Kate']],
    ['erin', []],
    ['marks', []],
    ["Young's", ['Mark']],
  ])('finds %s', async (q, found) => {
    expect(await team.names(q)).toEqual(found);
  });

  it.each([
    ['Garcai', 'garcia'],
    ['Lopze', 'lopez'],
  ])('offers a near spelling of %s', async (q, spelling) => {
    expect((await team.ask(suggestSpellings, { q })).items).toEqual([{ q: spelling, count: 1 }]);
  });

  it('offers the name of someone who has only just joined', async () => {
    const offered = async () => (await team.ask(suggestSpellings, { q: 'Okafro' })).items;
    expect(await offered()).toEqual([]);
    await addMember(team, { lastName: 'Okafor' });
    expect(await offered()).toEqual([{ q: 'okafor', count: 1 }]);
  });
});

describe('work and places', () => {
  let team;
  beforeAll(async () => {
    const old = { classYear: '1980' };
    const fromNewYork = { hometown: 'New York, NY', classYear: '2020' };
    team = await teamOf({
      Ada: { ...old, location: 'New York, NY', industries: 'Finance and Tech' },
      Pete: { ...old, location: 'New York, NY', occupation: 'Private Equity Associate' },
      ...several(4, 'Grad', { ...fromNewYork, location: 'Denver, CO', industries: 'Finance' }),
      ...several(4, 'Kid', {
        ...fromNewYork,
        type: 'student',
        classYear: '2029',
        major: 'Finance',
      }),
      Eve: { location: 'Evanston, IL', occupation: 'Investment Banker', openToMentoring: true },
      Doc: { occupation: 'Physician', company: 'N/A', openToMentoring: true },
      Once: {
        interests: 'I was a mentor once',
        industries: 'Technology; Oil and Gas',
        company: 'n/a',
      },
      Bay: { location: 'Palo Alto, CA', hometown: 'Green Bay, WI', occupation: 'Area Manager' },
      Lou: { location: 'Baton Rouge, LA', interests: 'Classical podcasts' },
      Ang: { ...old, location: 'Pasadena, CA' },
    });
  });

  it.each(['finance new york', 'nyc', 'finance NYC', 'finance internship in new york'])(
    '%s lists those who live there first, on their tab',
    async (q) => {
      const found = await team.names(q);
      expect(found.slice(0, 2).sort()).toEqual(['Ada', 'Pete']);
      expect(found).toContain('Kid0');
      expect(await team.names({ q, type: 'first' })).toContain('Ada');
    },
  );

  it('says which word it dropped, and what it searched for instead', async () => {
    expect((await team.ask(listMembers, { q: 'Finance internship in New York' })).search).toEqual({
      q: 'Finance in New York',
      dropped: ['internship'],
      chips: [{ label: 'Within 50 miles of New York, NY', without: 'Finance internship' }],
    });
    expect(await team.ask(listMembers, { q: 'xylophone zither' })).toMatchObject({
      total: 0,
      search: { dropped: [] },
    });
  });

  it.each([
    ['medical school', ['Doc']],
    ['doctors', ['Doc']],
    ['banker', ['Eve']],
    ['mentor', ['Doc', 'Eve']],
    ['Bay Area', ['Bay']],
    ['near the bay area', ['Bay']],
    ['SF', ['Bay']],
    ['LA', ['Ang', 'Lou']],
    ['DC', []],
    ['Boise, ID', []],
  ])('finds %s', async (q, found) => {
    expect(await team.names(q)).toEqual(found);
  });

  it('finds finance in someone who never wrote it, after those who did', async () => {
    const found = await team.names({ q: 'finance', type: 'alumni' });
    expect(found.slice(-2)).toEqual(['Eve', 'Pete']);
  });

  it('reads a question as the filters that it names', async () => {
    const near = resolvePlace('Chicago, IL').id;
    const q = 'mentors in finance near chicago';
    expect(await team.names(q)).toEqual(['Eve']);
    expect(await team.names({ mentor: 'true', industry: 'Finance', near })).toEqual(['Eve']);
    expect(await team.names('alumni in chicago')).toEqual(
      await team.names({ type: 'alumni', near }),
    );
    expect((await team.ask(listMembers, { q })).search.chips).toEqual([
      { label: 'Open to mentor', without: 'in finance near chicago' },
      { label: 'Within 50 miles of Chicago, IL', without: 'mentors in finance' },
    ]);
  });

  it('counts industries by the vocabulary, and "N/A" as no company', async () => {
    const counts = async (facet) =>
      (await team.ask(countFacet, { facet })).items.map(({ label, count }) => `${label} ${count}`);
    expect(await counts('industry')).toEqual([
      'Finance 7',
      'Tech 2',
      'Energy 1',
      'Healthcare 1',
      'Medicine 1',
      'Oil and Gas 1',
    ]);
    expect(await team.names({ industry: 'technology' })).toEqual(['Once', 'Ada']);
    expect(await counts('company')).toEqual([]);
    const { Doc, Once } = team.members;
    const { inCommon } = await team.ask(getMember, { memberId: Doc.memberId }, Once);
    expect(inCommon.join()).not.toMatch(/work at/);
  });
});

describe('everyday wording', () => {
  let team;
  beforeAll(async () => {
    team = await teamOf({
      Pin: {
        classYear: '1980',
        location: 'Evanston, IL',
        occupation: 'Policy Analyst',
        offers: ['stay'],
      },
      Area: { classYear: '2003', location: 'Chicago area', occupation: 'Software Engineer' },
      Hood: { classYear: '2002', location: 'Lincoln Park, Chicago', offers: ['resume'] },
      Both: { classYear: '2001', location: 'NYC / Boston', hometown: 'Chicago suburbs' },
      Hid: { location: 'Chicago area', hidePlaces: true },
      Fan: { location: 'Texas', company: 'Chicago Title', position: 'Goalie' },
      Down: { location: 'Portland, Maine area', hometown: 'Boston, MA' },
      Brit: { location: 'London, United Kingdom' },
    });
  });

  it.each([
    ['in Chicago', ['Area', 'Hood', 'Pin']],
    ['in Boston', ['Both']],
    ['near Portland, ME', ['Down']],
    ['near Portland, OR', []],
    ['coaches within 150 miles of Chicago', ['Casey']],
    ['Boston', ['Both', 'Down']],
    ['from Boston', ['Down', 'Both']],
    ['uk', ['Brit']],
    ['analysts', ['Pin']],
    ['engineers', ['Area']],
    ['goalies', ['Fan']],
    ['a place to stay in Chicago', ['Pin']],
    ['who can help with a résumé', ['Hood']],
  ])('finds %s', async (q, found) => {
    expect(await team.names(q)).toEqual(found);
    expect((await team.ask(listMembers, { q })).search.dropped).toEqual([]);
  });

  it('lists those without a pin last in Near', async () => {
    const near = resolvePlace('Chicago, IL').id;
    expect(await team.names({ near, sort: 'distance' })).toEqual(['Pin', 'Area', 'Hood']);
    expect(await team.names({ near, miles: '25', where: 'hometown' })).toEqual(['Both']);
  });

  it('says that it left out "near me"', async () => {
    const { search } = await team.ask(listMembers, { q: 'alumni near me' });
    expect(search.dropped).toEqual(['near me']);
  });
});

describe('words with two meanings', () => {
  let team;
  beforeAll(async () => {
    team = await teamOf({
      Ana: { location: 'Chicago, IL', occupation: 'Career coach', openToMentoring: true },
      Ben: {
        location: 'Tulsa, OK',
        occupation: 'Nurse',
        major: 'Computer Science',
        openToMentoring: false,
      },
      Cal: {
        location: 'Portland, OR',
        occupation: 'Nurse',
        interests: 'I was a mentor',
        openToMentoring: false,
      },
      'Dana|Or': {
        location: 'Miami, FL',
        occupation: 'IB History Teacher',
        openToMentoring: false,
        offers: ['referral'],
      },
      Eve: {
        location: 'Miami, FL',
        occupation: 'Professor, Champlain College',
        company: 'Ernst & Young',
        openToMentoring: false,
      },
    });
  });

  it.each([
    ['in Chicago or Tulsa', ['Ana', 'Ben']],
    ['near Chicago or near Tulsa', ['Ana', 'Ben']],
    ['mentor or referral', ['Ana', 'Dana']],
    ['nurse or a teacher', ['Ben', 'Cal', 'Dana']],
    ['teacher OR nurse', ['Ben', 'Cal', 'Dana']],
    ['Portland OR nurse', ['Cal']],
    ['Dana Or Miami', ['Dana']],
    ['a career in nursing', ['Ben', 'Cal']],
    ['career counselor', ['Ana']],
    ['finance', []],
    ['religion', []],
    ['CSS', []],
  ])('finds %s', async (q, found) => {
    expect((await team.names(q)).sort()).toEqual(found);
  });

  it('shows two filters as one chip', async () => {
    const { search } = await team.ask(listMembers, { q: 'alumni or coaches' });
    expect(search.chips).toEqual([{ label: 'Alumni or Coaches', without: '' }]);
  });

  it("finds a filter's choice by part of another of its names", async () => {
    const { items } = await team.ask(countFacet, { facet: 'company', find: 'Ernst' });
    expect(items).toEqual([{ value: 'EY', label: 'EY', count: 1 }]);
  });
});

describe('short forms and other names', () => {
  let team;
  beforeAll(async () => {
    team = await teamOf({
      Owen: {
        classYear: '2004',
        occupation: 'IB Analyst',
        company: 'JPMorgan Chase',
        major: 'Econ',
        position: 'GK',
        interests: 'family, ski trips',
      },
      Tasha: {
        classYear: '2003',
        occupation: 'Invesment banker',
        company: 'J.P. Morgan',
        major: 'Math & Economics',
        position: 'Goalie',
        interests: 'Skiing, family',
      },
      Dee: {
        classYear: '2002',
        occupation: 'Associate',
        company: 'Goldman',
        position: 'D',
        offers: ['call'],
      },
      Joy: {
        classYear: '2001',
        company: 'EY',
        industries: 'PE',
        location: 'St. Louis, MO',
        position: 'Middie',
      },
      Civ: {
        classYear: '1979',
        occupation: 'Civil Engineer, PE (ret.)',
        company: 'Hatchby',
        major: 'Mech E',
      },
      Rob: { classYear: '1980', occupation: 'between jobs', industries: 'Consulting' },
    });
  });

  it.each([
    ['investment banking', ['Owen', 'Tasha']],
    ['investment bankers', ['Owen', 'Tasha']],
    ['private equity', ['Joy']],
    ['jobs in finance', ['Owen', 'Tasha', 'Joy', 'Dee']],
    ['I want to work in finance', ['Owen', 'Tasha', 'Joy', 'Dee']],
    ['private equity or consulting', ['Joy', 'Rob']],
    ['consultants', ['Rob']],
    ['mechanical engineering', ['Civ']],
    ['Goldman Sachs', ['Dee']],
    ['Ernst & Young', ['Joy']],
    ['goalkeepers', ['Owen', 'Tasha']],
    ['defenseman', ['Dee']],
    ['skiers', ['Tasha']],
    ['Saint Louis', ['Joy']],
    ['someone to call', ['Dee']],
    ['graduated in 1979', ['Civ']],
    ['before 1980', ['Civ']],
    ['the seventies', ['Civ']],
    ['between 2001 and 2002', ['Dee', 'Joy']],
  ])('finds %s', async (q, found) => {
    expect(await team.names(q)).toEqual(found);
    expect((await team.ask(listMembers, { q })).search.dropped).toEqual([]);
  });

  it.each([
    ['position', 'Goalie'],
    ['major', 'Economics'],
    ['company', 'J.P. Morgan'],
  ])('lists the names of one %s as one choice', async (facet, label) => {
    expect((await team.ask(countFacet, { facet })).items).toContainEqual({
      value: label,
      label,
      count: 2,
    });
    expect(await team.names({ [facet]: label })).toEqual(['Owen', 'Tasha']);
  });

  it('sees what two people share under different names, and leaves out "family"', async () => {
    const { Owen, Tasha } = team.members;
    const { inCommon } = await team.ask(getMember, { memberId: Tasha.memberId }, Owen);
    expect(inCommon).toEqual(
      expect.arrayContaining([
        'You both work at J.P. Morgan',
        'You both studied Economics',
        'You both like skiing',
      ]),
    );
  });

  it.each([
    ['Civ', 'your career'],
    ['Rob', 'life after college'],
    ['Dee', 'your work at Goldman'],
  ])('has a student ask %s about %s', async (name, subject) => {
    const { memberId } = team.members[name];
    const student = await addMember(team, { type: 'student' });
    expect((await team.ask(getMember, { memberId }, student)).starters[0]).toContain(
      `about ${subject}?`,
    );
  });
});

describe('numbers and years', () => {
  let team;
  beforeAll(async () => {
    team = await teamOf({
      Early: { classYear: '1998', seasons: '1994-1998', jerseyNumber: '12' },
      Late: { classYear: '2002', seasons: '1998-2002', jerseyNumber: '12' },
      Fall: { classYear: '1996', seasons: 'Fall 1992 - Spring 1996', location: 'Newark, NJ' },
      Plain: { classYear: '1990', awards: '12 goals, number one seed' },
      Still: {
        classYear: '2020',
        seasons: '2016-present',
        jerseyNumber: '12',
        location: 'Newark, NJ',
      },
      Vague: { classYear: '1979', seasons: 'late 70s' },
      Mate: { classYear: '1978' },
      Young: { classYear: '2022', seasons: '2018-2022' },
    });
  });

  it.each([
    ['jersey #12', ['Still', 'Late', 'Early']],
    ['number #12', ['Still', 'Late', 'Early']],
    ['no. 12', ['Still', 'Late', 'Early']],
    ["#12 '98", ['Early']],
    ['new jersey #12', ['Still']],
    ['1990s', ['Early', 'Fall', 'Plain', 'Late']],
    ['90s', ['Early', 'Fall', 'Plain', 'Late']],
    ['classes of the 90s', ['Early', 'Fall', 'Plain']],
    ['early 90s', ['Plain', 'Fall']],
    ['1995-1998', ['Early', 'Fall']],
    ['1995-96', ['Fall', 'Early']],
    ['1998', ['Early', 'Late']],
  ])('finds %s', async (q, found) => {
    expect(await team.names(q)).toEqual(found);
  });

  it.each([
    ['Early', ['Fall']],
    ['Late', []],
    ['Young', ['Still']],
    ['Vague', ['Mate']],
  ])('%s played with %j', async (name, teammates) => {
    expect(await team.names({ teammates: 'true' }, team.members[name])).toEqual(teammates);
  });
});

it('re-indexes stored members once for each version of the rule', async () => {
  const team = await teamOf({ Pete: { occupation: 'Banker' } });
  const forget = () =>
    db().membership.updateMany({ where: { teamId: team.id }, data: { searchText: '' } });
  await reindexMembers();
  await forget();
  await reindexMembers();
  expect(await team.names('finance')).toEqual([]);

  await db().reindex.updateMany({ data: { version: 0 } });
  await Promise.all([reindexMembers(), reindexMembers()]);
  expect(await team.names('finance')).toEqual(['Pete']);
});
