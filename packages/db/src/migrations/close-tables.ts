import { readFile, readdir } from 'node:fs/promises';
import path from 'node:path';

import type pg from 'pg';

/** Supabase grants every new table in `public` to these, and serves it to whoever has their key. */
const API_ROLES = ['anon', 'authenticated', 'service_role'];

const tablesMadeIn = async (directory: string) => {
  const files = await readdir(directory);
  const texts = await Promise.all(
    files.map((file) => readFile(path.join(directory, file), 'utf8')),
  );
  return texts.join().match(/(?<=CREATE (?:UNLOGGED )?TABLE )\w+/g) ?? [];
};

/** Takes back what a host's default grants gave away. Tables that are not ours are left alone. */
export const closeTables = async (client: pg.Client, migrationsDirectory: string) => {
  const { rows } = await client.query<{ revocation: string }>(
    `SELECT DISTINCT format('REVOKE ALL ON %s FROM %s', c.oid::regclass,
       CASE grantee WHEN 0 THEN 'PUBLIC' ELSE grantee::regrole::text END) AS revocation
     FROM pg_class c, aclexplode(c.relacl)
     WHERE c.relnamespace = 'public'::regnamespace AND c.relname = ANY($1) AND grantee <> c.relowner
       AND (grantee = 0 OR grantee::regrole::text = ANY($2))`,
    [await tablesMadeIn(migrationsDirectory), API_ROLES],
  );
  await client.query(rows.map(({ revocation }) => revocation).join(';'));
};
