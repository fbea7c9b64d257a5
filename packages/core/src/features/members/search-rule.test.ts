import { addMember, createTeam } from '@tests/support';
import fc from 'fast-check';
import { beforeAll, expect, test } from 'vitest';

import { db } from '../../platform/runtime';
import { listMembers } from './list-members';

const AWKWARD =
  `José O’Quill O'Dal Łukasz STRAẞE İzmir ΟΔΟΣ 100% a_b back\\slash (MVP) "Ace" No. number 12
  #1 '98 class of mentor will in the when I played St. Co., R&D 1994-98 Mike ﬁnance 北京 ¨ ... 7`.split(
    /\s+/,
  );
const TYPED = [
  'position',
  'major',
  'highSchool',
  'awards',
  'occupation',
  'company',
  'industries',
  'interests',
  'seasons',
];
const COMBINED = [
  ...TYPED,
  'firstName',
  'lastName',
  'hometown',
  'location',
  'classYear',
  'futureGoals',
  'coachRole',
];

const phrase = fc
  .array(fc.constantFrom(...AWKWARD), { minLength: 1, maxLength: 3 })
  .map((words) => words.join(' '));
const jersey = fc.constantFrom('0', '00', '1', '2', '7', '07', '12', '21', '112');
const profile = fc.record({
  ...Object.fromEntries(
    [...TYPED, 'firstName', 'lastName', 'futureGoals', 'coachRole'].map((field) => [field, phrase]),
  ),
  type: fc.constantFrom('student', 'alumni', 'coach'),
  hometown: fc.oneof(phrase, fc.constant('Oak Park, Ill.')),
  classYear: fc.integer({ min: 1950, max: 2025 }),
  jerseyNumber: fc.array(jersey, { maxLength: 3 }).map((numbers) => numbers.join(', ')),
});

let team;
let members;

beforeAll(async () => {
  team = await createTeam();
  await Promise.all(fc.sample(profile, 30).map((fields) => addMember(team, fields)));
  members = await db().membership.findMany({ where: { teamId: team.id } });
});

const combinedText = (member) =>
  COMBINED.map((field) => member[field] ?? '')
    .join(' ')
    .toLowerCase();

/** The plainest reading: # and numbers match any jersey; otherwise every word must appear. */
const plainSearch = (q) =>
  members
    .filter((member) =>
      q.startsWith('#')
        ? (member.jerseyNumber ?? '')
            .split(',')
            .some((number) => q.match(/\d+/g)?.includes(number.trim()))
        : q
            .toLowerCase()
            .split(' ')
            .every((word) => combinedText(member).includes(word)),
    )
    .map(({ id }) => id);

const search = async (q) =>
  (await listMembers(team.owner, { teamId: team.id, q })).items.map(({ id }) => id);

test("any stretches of a member's text find everyone that the plain rule finds", async () => {
  const stretch = fc.tuple(fc.nat(400), fc.integer({ min: 1, max: 16 }));
  await fc.assert(
    fc.asyncProperty(
      fc.nat(29),
      fc.array(stretch, { minLength: 1, maxLength: 3 }),
      async (who, stretches) => {
        const text = combinedText(members[who]);
        const q = stretches
          .map(([from, length]) => text.slice(from % text.length).slice(0, length))
          .join(' ')
          .trim();
        fc.pre(!q.startsWith('#'));
        expect(plainSearch(q)).toContain(members[who].id);
        expect(await search(q)).toEqual(expect.arrayContaining(plainSearch(q)));
      },
    ),
    { numRuns: 300 },
  );
});

test('# and jersey numbers find exactly what the plain rule finds', async () => {
  const number = fc.tuple(jersey, fc.constantFrom(' ', ',', ', ', ' #', '#', ' # '));
  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom('#', '# ', '##'),
      fc.array(number, { maxLength: 3 }),
      async (start, numbers) => {
        const q = start + numbers.flat().join('');
        expect((await search(q)).sort()).toEqual(plainSearch(q).sort());
      },
    ),
  );
});
