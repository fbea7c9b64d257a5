import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { searchText } from '@alumni/domain/fields';
import {
  FACETS,
  type FacetChoice,
  type FacetCounts,
  type TextFacet,
  memberFilterSchema,
} from '@alumni/domain/members';
import { OFFERS, OFFER_LABELS } from '@alumni/domain/profiles';
import { SEARCH_TAGS } from '@alumni/domain/search';
import { fold } from '@alumni/domain/text';
import { yearSpan } from '@alumni/domain/years';

import { defineRead } from '../../platform/operation';
import { selectPrepared } from '../../platform/runtime';
import { holdsText } from '../../platform/search';
import { FACET_FIELDS, facetLabel, keysMeant } from './facet-values';
import { type Question, matchingMembers } from './matching-members';
import { pinOf } from './member-places';
import type { Viewer } from './member-search';

const MOST_CHOICES = 40;
const LIMIT = Prisma.raw(`LIMIT ${MOST_CHOICES + 1}`);

interface Counting {
  filter: Question;
  viewer: Viewer;
  /** Keeps only the choices that hold this text. */
  find: string;
}

const firstChoices = (choices: FacetChoice[]): FacetCounts => ({
  items: choices.slice(0, MOST_CHOICES),
  hasMore: choices.length > MOST_CHOICES,
});

const countYears = async ({ filter, viewer, find }: Counting): Promise<FacetCounts> => {
  const years = await selectPrepared<FacetChoice>(Prisma.sql`
    SELECT class_year AS value, class_year::text AS label, count(*)::int
    FROM (${matchingMembers(Prisma.sql`m.class_year`, filter, viewer)}) m
    WHERE class_year IS NOT NULL GROUP BY class_year ORDER BY class_year DESC`);
  const [span, digits] = [yearSpan(find), find.replace(/\D/g, '')];
  const isSought = ({ value, label }: FacetChoice) =>
    span.length > 0 ? span.includes(Number(value)) : label.includes(digits);
  return { items: years.filter(isSought), hasMore: false };
};

const countOffers = async ({ filter, viewer, find }: Counting): Promise<FacetCounts> => {
  const tags = await selectPrepared<{ tag: string; count: number }>(Prisma.sql`
    SELECT tag, count(*)::int FROM (${matchingMembers(Prisma.sql`m.search_tags`, filter, viewer)}) m,
      unnest(search_tags) tag WHERE tag = ANY (${OFFERS.map(SEARCH_TAGS.offer)}::text[]) GROUP BY tag`);
  const choices = OFFERS.map((offer) => ({
    value: offer,
    label: OFFER_LABELS[offer],
    count: tags.find(({ tag }) => tag === SEARCH_TAGS.offer(offer))?.count ?? 0,
  }));
  return firstChoices(choices.filter(({ label }) => fold(label).includes(find)));
};

const countPlaces = async ({ filter, viewer, find }: Counting) => {
  const places = await selectPrepared<FacetChoice>(Prisma.sql`
    SELECT pin AS value, (SELECT label FROM places WHERE id = pin), count FROM (
      SELECT pin, count(*)::int
      FROM (${matchingMembers(Prisma.sql`${pinOf(filter.where)} AS pin`, filter, viewer)}) m
      GROUP BY pin HAVING pin IS NOT NULL ORDER BY 2 DESC, pin ${find ? Prisma.empty : LIMIT}) pins`);
  // Labels are stored as they are shown, so only here can "Sao" be compared with "São".
  return firstChoices(find ? places.filter(({ label }) => fold(label).includes(find)) : places);
};

/** Spellings that fold alike count as one, and are labelled as one of their members typed it. */
const countTexts = async (facet: TextFacet, { filter, viewer, find }: Counting) => {
  const columns = Prisma.raw(`m.${facet}_keys AS keys, m.${FACET_FIELDS[facet]} AS typed`);
  const rows = await selectPrepared<{
    key: string;
    typed: string | null;
    count: number;
  }>(Prisma.sql`
    SELECT key, min(typed) AS typed, sum(count)::int AS count FROM (
      SELECT keys, min(typed COLLATE "C") AS typed, count(*)
      FROM (${matchingMembers(columns, filter, viewer)}) m GROUP BY keys) lists, unnest(keys) key
    WHERE ${holdsText(Prisma.sql`key`, find)} OR key = ANY (${keysMeant(facet, find)}::text[])
    GROUP BY key ORDER BY count DESC, key ${LIMIT}`);
  return firstChoices(
    rows.map(({ key, typed, count }) => {
      const label = facetLabel(facet, key, typed);
      return { value: label, label, count };
    }),
  );
};

/** One filter's choices, each with the number of members it would add under all the others. */
export const countFacet = defineRead({
  access: 'team.view',
  input: memberFilterSchema.extend({
    facet: z.enum(FACETS, `Choose one of ${FACETS.join(', ')}`),
    find: searchText,
  }),
  run: ({ input: { facet, find, ...filter }, member }): Promise<FacetCounts> => {
    const onlyLiving = facet === 'place' || facet === 'offer';
    const counting = {
      filter: { ...filter, [facet]: [], onlyLiving },
      viewer: member,
      find: fold(find),
    };
    if (facet === 'year') return countYears(counting);
    if (facet === 'offer') return countOffers(counting);
    return facet === 'place' ? countPlaces(counting) : countTexts(facet, counting);
  },
});
