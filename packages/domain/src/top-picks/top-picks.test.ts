import { readFileSync } from 'node:fs';

import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { bestMatches, describePick, traitsReader } from '.';
import { reasonsFor, scoreMatch } from './score';

const NOWHERE = { text: null, placeId: null, area: null };
const CHICAGO = { text: 'Chicago, IL', placeId: 1, area: 'US-IL' };
const PEORIA = { text: 'Peoria, IL', placeId: 2, area: 'US-IL' };

const traits = (facts) =>
  traitsReader()({
    id: 'them',
    type: 'alumni',
    photoId: null,
    hometown: NOWHERE,
    location: NOWHERE,
    hasLink: false,
    ...facts,
  });

const choosePicks = (viewer, team, day) =>
  bestMatches(viewer, team, { day, below: Infinity, size: 100 });

/** Three facts each, with nothing in common. */
const me = (facts = {}) =>
  traits({ id: 'me', major: 'Art', position: 'Goalie', interests: 'chess', ...facts });
const them = (facts = {}) =>
  traits({ major: 'Law', position: 'Attack', interests: 'kites', ...facts });

const SAME_TYPE = 5;
const PAIRING = 10;
const student = { type: 'student' };

describe('the score', () => {
  it.each([
    ['nothing shared', {}, {}, SAME_TYPE],
    ['a student and an alumnus', student, {}, PAIRING],
    ['a similar major', { major: 'Civil Engineering' }, { major: 'engineering' }, SAME_TYPE + 30],
    [
      'majors sharing only "science"',
      { major: 'Political Science' },
      { major: 'Computer Science' },
      SAME_TYPE,
    ],
    [
      'goals that name their work',
      { ...student, futureGoals: 'Work in finance' },
      { occupation: 'Financial Analyst' },
      PAIRING + 25,
    ],
    [
      'shared interests',
      { interests: 'golf, cooking' },
      { interests: 'Golf and jazz' },
      SAME_TYPE + 20,
    ],
    ['interests of five letters or fewer', { interests: 'golf' }, { interests: 'golf' }, SAME_TYPE],
    [
      'interests sharing a short word',
      { interests: 'art and tea' },
      { interests: 'art and ski' },
      SAME_TYPE,
    ],
    ['the same position', {}, { position: 'goalie' }, SAME_TYPE + 20],
    [
      'a similar position',
      { position: 'Point Guard' },
      { position: 'Shooting Guard' },
      SAME_TYPE + 15,
    ],
    ['the same city', { location: CHICAGO }, { location: CHICAGO }, SAME_TYPE + 15],
    ['the same state', { location: CHICAGO }, { location: PEORIA }, SAME_TYPE + 10],
    ['the same hometown', { hometown: PEORIA }, { hometown: PEORIA }, SAME_TYPE + 15],
    ['the same home state', { hometown: CHICAGO }, { hometown: PEORIA }, SAME_TYPE + 8],
    ['the same occupation', { occupation: 'Teacher' }, { occupation: 'teacher' }, SAME_TYPE + 15],
    [
      'a similar career',
      { occupation: 'Civil Engineer' },
      { occupation: 'Structural Engineer' },
      SAME_TYPE + 10,
    ],
    ['the same company', { company: 'Ottergrid' }, { company: 'OTTERGRID' }, SAME_TYPE + 10],
    [
      "a student's industry",
      { ...student, futureGoals: 'healthcare' },
      { industries: 'Healthcare, Tech' },
      PAIRING + 15,
    ],
    [
      'a shared industry',
      { industries: 'Healthcare' },
      { industries: 'Healthcare, Tech' },
      SAME_TYPE + 10,
    ],
    ['a photo and a link', {}, { photoId: 'photo', hasLink: true }, SAME_TYPE + 4],
    ['a thin profile', {}, { interests: null }, SAME_TYPE - 10],
  ])('for %s', (_, mine, theirs, points) => {
    expect(scoreMatch(me(mine), them(theirs)).points).toBe(points);
  });

  it('gives its reasons, the weightiest first', () => {
    expect(
      reasonsFor(me({ location: CHICAGO }), them({ location: CHICAGO, major: 'Art' })),
    ).toEqual(['Similar major: Art', 'Same city: Chicago, IL']);
  });
});

describe('the reasons', () => {
  const COMPARED = {
    goal: ['futureGoals', 'occupation'],
    career: ['occupation'],
    industry: ['industries'],
  };
  const reasons = (kind, mine, theirs) => {
    const [myField, theirField = myField] = COMPARED[kind] ?? [kind];
    return reasonsFor(traits({ id: 'me', [myField]: mine }), traits({ [theirField]: theirs }));
  };
  const DOCTOR = 'Go to medical school and help people';

  it.each([
    ['goal', DOCTOR, 'Physician', ['Fits your goals: Physician']],
    ['goal', DOCTOR, 'High School Teacher', []],
    ['goal', DOCTOR, 'People Operations', []],
    ['goal', DOCTOR, 'Hospital Administrator', []],
    ['goal', DOCTOR, 'Medical Assistant', []],
    ['major', 'Bachelor of Arts in History', 'Studio Art', []],
    ['goal', 'Go to law school', 'Lawyer', ['Fits your goals: Lawyer']],
    ['interests', 'Hiking, spending time with friends', 'Spending weekends fixing cars', []],
    ['interests', 'I love to hike', 'Hiking, cars', ['Shared interests: hiking']],
    ['major', 'Physical Education', 'Physical Chemistry', []],
    ['career', 'Real Estate Agent', 'FBI Special Agent', []],
    ['career', 'Partner', 'Partner', []],
    ['career', 'Baking instructor', 'Banking associate', []],
    ['major', 'PE', 'Finance', []],
    ['industry', 'PE', 'Finance', ['Industry ties: Finance']],
    ['major', 'Buisness', 'Business', ['Similar major: Business']],
    ['company', 'EY', 'Ernst & Young LLP', ['Same company: Ernst & Young LLP']],
    ['company', 'a law firm', 'A law firm', []],
    ['company', 'Small law firm', 'small law firm', []],
    ['company', 'Not working right now', 'not working right now', []],
    ['company', 'State Farm', 'State Farm', ['Same company: State Farm']],
    ['career', 'Sound engineer', 'Civil engineer', []],
    ['company', 'N/A', 'N/A', []],
    ['company', 'Self-employed', 'Self-employed', []],
  ])('%s: %s with %s', (kind, mine, theirs, expected) => {
    expect(reasons(kind, mine, theirs)).toEqual(expected);
  });

  const measure = (file) => {
    const pairs = readFileSync(new URL(`fixtures/${file}`, import.meta.url), 'utf8')
      .split('\n')
      .filter((line) => line.includes('|'))
      .map((line) => line.split('|'));
    const given = pairs.filter((pair) => reasons(...pair).length > 0);
    const isTrue = (pair) => pair[3] === 'yes';
    const right = given.filter(isTrue).length;
    return { precision: right / given.length, recall: right / pairs.filter(isTrue).length };
  };

  it.each([
    ['labelled-pairs.txt', 0.95],
    ['hard-pairs.txt', 0.8],
    ['unseen-pairs.txt', 0.72],
  ])('are nearly all true, and miss few, on %s', (file, leastRecall) => {
    const { precision, recall } = measure(file);
    expect(precision).toBeGreaterThanOrEqual(0.99);
    expect(recall).toBeGreaterThanOrEqual(leastRecall);
  });
});

describe('the picks', () => {
  const many = (count, facts) =>
    Array.from({ length: count }, (_, index) => them({ id: `${facts.major}${index}`, ...facts }));
  const weak = { major: 'Law', position: 'Goalie' };
  const strong = { major: 'Art', position: 'Goalie' };
  const ids = (viewer, team, day = '2027-01-06') =>
    choosePicks(viewer, team, day).map(({ them }) => them.member.id);

  it('are the top eight, or all the strong ones when there are at least eight', () => {
    expect(ids(me(), [...many(20, weak), ...many(7, strong)])).toHaveLength(8);
    expect(ids(me(), [...many(20, weak), ...many(11, strong)]).sort()).toEqual(
      many(11, strong)
        .map(({ member }) => member.id)
        .sort(),
    );
  });

  it('are the same when the team is read in parts', () => {
    const [first, second] = [many(20, weak), many(30, strong)];
    const page = { day: 'today', below: Infinity, size: 9 };
    expect(bestMatches(me(), first, page, bestMatches(me(), second, page))).toEqual(
      bestMatches(me(), [...first, ...second], page),
    );
  });

  it('hold still for a day, and vary between days', () => {
    const team = many(30, weak);
    expect(ids(me(), team)).toEqual(ids(me(), team.toReversed()));
    expect(ids(me(), team)).not.toEqual(ids(me(), team, '2027-01-07'));
  });

  it('never hold the viewer, a weak match or one without a reason, and respect who may get whom', () => {
    const person = fc.record({
      id: fc.uuid(),
      type: fc.constantFrom('student', 'alumni', 'coach'),
      major: fc.constantFrom('Art', 'Law', null),
      position: fc.constantFrom('Goalie', 'Attack'),
      interests: fc.constantFrom('cooking', null),
      occupation: fc.constantFrom('Teacher', null),
      location: fc.constantFrom(CHICAGO, PEORIA),
      hometown: fc.constantFrom(CHICAGO, NOWHERE),
    });
    fc.assert(
      fc.property(fc.array(person, { minLength: 1, maxLength: 30 }), (people) => {
        const team = people.map(traits);
        const [viewer] = team;
        for (const pick of choosePicks(viewer, team, 'today').map((match) =>
          describePick(viewer, match),
        )) {
          expect(pick.member.id).not.toBe(viewer.member.id);
          expect(pick.percent).toBeGreaterThanOrEqual(15);
          expect(pick.percent).toBeLessThanOrEqual(100);
          expect(pick.reasons).not.toEqual([]);
          expect(viewer.member.type).not.toBe('coach');
          if (viewer.member.type === 'student') expect(pick.member.type).toBe('alumni');
        }
      }),
    );
  });
});
