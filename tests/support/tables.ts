import { pool } from '@alumni/core/platform/runtime';

/** The tables, the job queue's included, in which any row holds the text, in any case. */
export const tablesHolding = async (text) => {
  const { rows: tables } = await pool().query(
    `SELECT schemaname, tablename FROM pg_tables
     WHERE schemaname IN ('public', 'graphile_worker') ORDER BY tablename`,
  );
  const holding = [];
  for (const { schemaname, tablename } of tables) {
    const { rowCount } = await pool().query(
      `SELECT FROM ${schemaname}.${tablename} t WHERE strpos(lower(t::text), lower($1)) > 0`,
      [text],
    );
    if (rowCount > 0) holding.push(tablename);
  }
  return holding;
};
