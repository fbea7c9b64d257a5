import { Prisma } from '@alumni/db';
import { ROSTER_FIELDS, type RosterSelection } from '@alumni/domain/roster';
import { parseSearch } from '@alumni/domain/search';

import { columnOf } from '../../platform/runtime';
import { termCondition } from '../../platform/search';

/** The columns of record `r` that an export holds, in its order. */
export const RECORD_COLUMNS = Prisma.raw(
  ROSTER_FIELDS.map((field) => `r.${columnOf(field)}`).join(', '),
);

/** The columns of record `r` that make a `RosterEntry`, with the id of its member. */
export const entryColumns = ({ withEmail }: { withEmail: boolean }) =>
  Prisma.raw(
    ROSTER_FIELDS.filter((field) => withEmail || field !== 'email')
      .map((field) => `r.${columnOf(field)} AS "${field}"`)
      .concat('r.membership_id AS "memberId"')
      .join(', '),
  );

/** Records without a year come last either way. The indexes hold these very expressions. */
export const RANK = {
  newest: Prisma.sql`coalesce(-r.shown_year, 0)`,
  oldest: Prisma.sql`coalesce(r.shown_year, 9999)`,
};

/** As tags and not as text, or "Al" and "Tru" would find everybody. */
export const aliveTags = (stillAlive: boolean) => (stillAlive ? ['alive', 'true'] : ['false']);

const ALIVE_TAGS = [true, false].flatMap(aliveTags);

/** What a search asks of record `r`. */
export const searchConditions = (q: string, { withEmail }: { withEmail: boolean }) =>
  parseSearch(q.replace(/\balive:? (?=true\b|false\b)/i, '')).map(({ words, tags }) =>
    termCondition(
      { words, tags: [...tags, ...words.filter((word) => ALIVE_TAGS.includes(word))] },
      {
        text: withEmail
          ? Prisma.sql`r.search_text || coalesce(r.email, '')`
          : Prisma.sql`r.search_text`,
        tags: Prisma.sql`r.search_tags`,
      },
    ),
  );

/** Whether record `r` is among those that an admin's search shows and that they selected. */
export const isSelected = (teamId: string, { q, mode, ids }: RosterSelection) =>
  Prisma.join(
    [
      Prisma.sql`r.team_id = ${teamId}::uuid`,
      mode === 'only'
        ? Prisma.sql`r.id = ANY (${ids}::uuid[])`
        : Prisma.sql`r.id NOT IN (SELECT unnest(${ids}::uuid[]))`,
      ...searchConditions(q, { withEmail: true }),
    ],
    ' AND ',
  );
