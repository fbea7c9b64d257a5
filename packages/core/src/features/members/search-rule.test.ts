import { addMember, createTeam } from '@tests/support';
import fc from 'fast-check';
import { beforeAll, expect, test } from 'vitest';

import { db } from '../../platform/runtime';
import { listMembers } from './list-members';
import { readSearch } from './member-search';

const AWKWARD = `José O’Quill O'Dal Łukasz STRAẞE İzmir ΟΔΟΣ 100% a_b back\\slash (MVP) "Ace" No. 12
  #1 '98 class of will in the St. Co., R&D 1994-98 Mike ﬁnance 北京 ¨ ... 7`.split(/\s+/);
const PLAIN = 'quixotic zugzwang juxtapose bivouac kumquat fjordland pyxidium'.split(' ');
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
  .array(fc.constantFrom(...AWKWARD, ...PLAIN), { minLength: 1, maxLength: 3 })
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

const search = async (q) => {
  const { items, search: reading } = await listMembers(team.owner, { teamId: team.id, q });
  return reading.dropped.length > 0 ? [] : items.map(({ id }) => id);
};

const stretches = fc.array(fc.tuple(fc.nat(400), fc.integer({ min: 1, max: 16 })), {
  minLength: 1,
  maxLength: 3,
});

const cutFrom = (text, cuts) =>
  cuts
    .map(([from, length]) => text.slice(from % text.length).slice(0, length))
    .join(' ')
    .trim();

test('pieces of plain words find exactly those whom the plain rule finds', async () => {
  const piece = fc
    .tuple(fc.constantFrom(...PLAIN), fc.nat(2), fc.integer({ min: 4, max: 8 }))
    .map(([word, from, length]) => word.slice(from, from + length));
  await fc.assert(
    fc.asyncProperty(fc.array(piece, { minLength: 1, maxLength: 3 }), async (pieces) => {
      const q = pieces.join(' ');
      expect(plainSearch(q).length).toBeLessThan(members.length);
      expect((await search(q)).sort()).toEqual(plainSearch(q).sort());
    }),
  );
});

test("any stretches of a member's text find everyone that the plain rule finds", async () => {
  await fc.assert(
    fc.asyncProperty(fc.nat(29), stretches, async (who, cuts) => {
      const q = cutFrom(combinedText(members[who]), cuts);
      // Filters, initials and punctuation alone are read as more, or less, than text.
      const terms = readSearch(q);
      fc.pre(
        terms.every(({ chip, at, spellings }) => !chip && at.length === 1 && spellings.length > 0),
      );
      fc.pre(terms.every(({ within }) => within === 'text'));
      expect(plainSearch(q)).toContain(members[who].id);
      expect(await search(q)).toEqual(expect.arrayContaining(plainSearch(q)));
    }),
    { numRuns: 200 },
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
