import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { catchUp, editedFields, mergeEdits, missedASave, reopen } from '.';
import { TEAM_MERGERS } from '../teams';

describe('merging with what was saved meanwhile', () => {
  const text = fc.constantFrom('a', 'b', 'c');
  const ids = ['1', '2', '3', '4', '5', '6'];
  const some = fc.subarray(ids, { maxLength: 5 });
  const version = fc.record({
    title: text,
    description: text,
    galleryIds: some,
    links: some.map((urls) => urls.map((url) => ({ title: 'Link', url }))),
  });
  const versions = fc.record({ base: version, mine: version, theirs: version });

  it("never drops either side's text without a clash", () => {
    fc.assert(
      fc.property(versions, ({ base, mine, theirs }) => {
        const merged = mergeEdits({ base, mine, theirs }, TEAM_MERGERS);
        for (const field of ['title', 'description']) {
          const allDiffer = new Set([base[field], mine[field], theirs[field]]).size === 3;
          expect(merged.clashes.includes(field)).toBe(allDiffer);
          expect(merged.mine[field]).toBe(
            mine[field] === base[field] ? theirs[field] : mine[field],
          );
        }
      }),
    );
  });

  it.each([
    ['photos', ({ galleryIds }) => galleryIds],
    ['quick links', ({ links }) => links.map(({ url }) => url).filter(Boolean)],
  ])("keeps both sides' added %s, and neither side's removed", (_, itemsOf) => {
    fc.assert(
      fc.property(versions, ({ base, mine, theirs }) => {
        const wanted = ids.filter((id) => {
          const [was, ...has] = [base, mine, theirs].map((each) => itemsOf(each).includes(id));
          return was ? has.every(Boolean) : has.some(Boolean);
        });
        const merged = mergeEdits({ base, mine, theirs }, TEAM_MERGERS);
        expect(itemsOf(merged.mine).toSorted()).toEqual(wanted);
      }),
    );
  });
});

describe('a save whose reply was lost', () => {
  const base = { url: '', title: 'Rowing' };
  const sent = { saveId: 'mine', fields: ['url'] };
  const values = { url: 'https://a.org/', title: 'Rowing' };

  it.each(['a.org', 'a.org/since', ''])('is no clash and no news, with "%s" in the form', (url) => {
    const mine = { ...base, url };
    expect(catchUp({ base, mine, sent }, { values, lastSaveId: 'mine' })).toEqual({
      edit: { base: values, mine, sent: null },
      clashes: [],
      hasNews: false,
    });
  });

  it("is not confused with someone else's", () => {
    const edit = { base, mine: { ...base, url: 'b.org' }, sent };
    expect(catchUp(edit, { values, lastSaveId: 'theirs' }).clashes).toEqual(['url']);
  });

  it('is undone by putting the field back', () => {
    expect(editedFields({ base, mine: base, sent })).toEqual(['url']);
  });
});

it('reopens a draft that lacks a newer field', () => {
  const now = { title: 'Eights', sport: 'rowing' };
  const draft = { base: { title: 'Rowing' }, mine: { title: 'Crew' }, sent: null };
  expect(reopen({ base: now, mine: now, sent: null }, draft)).toEqual({
    base: { title: 'Rowing', sport: 'rowing' },
    mine: { title: 'Crew', sport: 'rowing' },
    sent: null,
  });
});

it("never puts one person's pin on another's place, in an open form or a draft", () => {
  const sets = [['location', 'placeId']] as const;
  const base = { location: 'The lake', placeId: 0 };
  const draft = { mine: { location: 'The river', placeId: 0 }, base, sent: null };
  const values = { location: 'Madison, WI', placeId: 7 };
  const reopened = reopen({ mine: values, base: values, sent: null }, draft, sets);

  for (const edit of [draft, reopened]) {
    expect(catchUp(edit, { values, lastSaveId: null }, {}, sets)).toMatchObject({
      edit: { mine: draft.mine },
      clashes: ['location'],
    });
  }
});

it.each([
  ['is up to date', { revision: 2, saveId: 'laptop' }, 'phone', false],
  ['made the last save', { revision: 1, saveId: 'phone' }, 'phone', false],
  ['names no revision', { saveId: null }, 'phone', false],
  ['is behind', { revision: 1, saveId: 'laptop' }, 'phone', true],
  ['is behind a save with no mark, like its own', { revision: 1, saveId: null }, null, true],
])('knows whether a form that %s has missed a save', (_, form, lastSaveId, hasMissed) => {
  expect(missedASave(form, { revision: 2, lastSaveId })).toBe(hasMissed);
});
