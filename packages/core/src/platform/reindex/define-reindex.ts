import { Prisma } from '@alumni/db';
import type { TeamPart } from '@alumni/domain/workspace';

import { transact } from '../changes';
import { type Transaction, log, selectRows } from '../runtime';

const ROWS_AT_ONCE = 500;
const BEFORE_EVERY_ID = '00000000-0000-0000-0000-000000000000';

interface ReindexDefinition {
  /** It needs an `id` and a `team_id`. */
  table: string;
  /** Raise it whenever the rule behind the derived columns changes. */
  version: number;
  part: TeamPart;
  /** Writes the derived columns of these rows afresh. The rows are locked. */
  rewrite: (tx: Transaction, ids: string[]) => Promise<void>;
}

/** One batch; false once none is left. Processes that start together take batches in turn. */
const rewriteNextRows = ({ table, version, part, rewrite }: ReindexDefinition) =>
  transact(async ({ tx, changes }) => {
    const [progress] = await tx.$queryRaw<{ lastId: string | null }[]>`
      INSERT INTO reindexes AS done (table_name, version, last_id)
      VALUES (${table}, ${version}, ${BEFORE_EVERY_ID}::uuid)
      ON CONFLICT (table_name) DO UPDATE SET version = excluded.version,
        last_id = CASE done.version WHEN excluded.version THEN done.last_id ELSE excluded.last_id END
      RETURNING last_id AS "lastId"`;
    if (!progress?.lastId) return false;

    const rows = await tx.$queryRaw<{ id: string; teamId: string }[]>`
      SELECT id, team_id AS "teamId" FROM ${Prisma.raw(table)} WHERE id > ${progress.lastId}::uuid
      ORDER BY id LIMIT ${ROWS_AT_ONCE} FOR NO KEY UPDATE`;
    const ids = rows.map(({ id }) => id);
    if (ids.length > 0 && progress.lastId === BEFORE_EVERY_ID)
      log.info({ table }, 'Rewriting search text for this release');
    if (ids.length > 0) await rewrite(tx, ids);
    for (const teamId of new Set(rows.map((row) => row.teamId))) changes.toTeam(teamId, part);
    await tx.reindex.update({ where: { tableName: table }, data: { lastId: ids.at(-1) ?? null } });
    return ids.length > 0;
  });

/** The app is serving meanwhile, so this takes one row at a time, and leaves any that is being written. */
const rewriteMatching = async (
  { table, part, rewrite }: ReindexDefinition,
  condition: Prisma.Sql,
) => {
  const rows = await selectRows<{ id: string }>(
    Prisma.sql`SELECT id FROM ${Prisma.raw(table)} WHERE ${condition}`,
  );
  for (const { id } of rows) {
    await transact(async ({ tx, changes }) => {
      const [row] = await tx.$queryRaw<{ teamId: string }[]>`
        SELECT team_id AS "teamId" FROM ${Prisma.raw(table)} WHERE id = ${id}::uuid
        FOR NO KEY UPDATE SKIP LOCKED`;
      if (!row) return;
      await rewrite(tx, [id]);
      changes.toTeam(row.teamId, part);
    });
  }
};

/**
 * Brings a table's derived columns up to today's rule, once for each version. `prepareDatabase`
 * runs it before the app serves, and an interrupted run goes on where it stopped. Its `where`
 * rewrites the few rows that time alone outdates.
 */
export const defineReindex = (definition: ReindexDefinition) =>
  Object.assign(
    async (): Promise<void> => {
      while (await rewriteNextRows(definition));
    },
    { where: (condition: Prisma.Sql) => rewriteMatching(definition, condition) },
  );
