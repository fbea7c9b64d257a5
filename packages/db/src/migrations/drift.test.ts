import { readFile, readdir } from 'node:fs/promises';

import { emptyDatabase } from '@tests/support/empty-database';
import { runSql } from '@tests/support/sql';
import { expect, it } from 'vitest';

import { migrate } from '.';

const PRISMA_DIRECTORY = new URL('../../prisma/', import.meta.url);

const SQL_TYPES = {
  String: 'text',
  Int: 'int4',
  BigInt: 'int8',
  Float: 'float8',
  Boolean: 'bool',
  Json: 'jsonb',
};

const schemaBlocks = async () => {
  const files = await readdir(PRISMA_DIRECTORY);
  const text = (
    await Promise.all(files.map((file) => readFile(new URL(file, PRISMA_DIRECTORY), 'utf8')))
  ).join('');
  return [...text.matchAll(/^(model|enum) (\w+) \{\n([\s\S]*?)^\}/gm)].map(
    ([, kind, name, body]) => ({
      kind,
      name,
      sqlName: /@@map\("(.*)"\)/.exec(body)[1],
      lines: body
        .split('\n')
        .map((line) => line.trim())
        .filter((line) => /^\w/.test(line)),
    }),
  );
};

const sqlName = (line) => /@map\("(.*?)"\)/.exec(line)?.[1] ?? line.split(' ')[0];

it('has the columns that the Prisma models declare, and no others', async () => {
  const blocks = await schemaBlocks();
  const declared = blocks
    .filter(({ kind }) => kind === 'model')
    .flatMap((model) =>
      model.lines.flatMap((line) => {
        const [, type, suffix] = /^\w+\s+(\w+)(\?|\[\])?/.exec(line);
        const target = blocks.find(({ name }) => name === type);
        if (target?.kind === 'model') return [];
        const base =
          /@db\.(\w+)/.exec(line)?.[1].toLowerCase() ?? target?.sqlName ?? SQL_TYPES[type];
        return `${model.sqlName}.${sqlName(line)} ${suffix === '[]' ? '_' : ''}${base} null:${suffix === '?'} default:${line.includes('@default')}`;
      }),
    );
  const columns = await runSql(
    process.env.DATABASE_URL,
    `SELECT format('%s.%s %s null:%s default:%s', table_name, column_name, udt_name,
       (is_nullable = 'YES')::text, (column_default IS NOT NULL)::text) AS line
     FROM information_schema.columns WHERE table_schema = 'public'`,
  );

  expect(columns.map(({ line }) => line).sort()).toEqual(declared.sort());
});

it('has the enum values that the Prisma schema declares', async () => {
  const declared = (await schemaBlocks())
    .filter(({ kind }) => kind === 'enum')
    .flatMap((block) => block.lines.map((line) => `${block.sqlName}.${sqlName(line)}`));
  const values = await runSql(
    process.env.DATABASE_URL,
    `SELECT typname || '.' || enumlabel AS line FROM pg_enum JOIN pg_type t ON t.oid = enumtypid
     WHERE typnamespace = 'public'::regnamespace`,
  );

  expect(values.map(({ line }) => line).sort()).toEqual(declared.sort());
});

it('has an index on every foreign key that a deletion follows', async () => {
  const unindexed = await runSql(
    process.env.DATABASE_URL,
    `SELECT conname FROM pg_constraint
     WHERE confdeltype IN ('c', 'n') AND connamespace = 'public'::regnamespace
       AND NOT EXISTS (SELECT FROM pg_index WHERE indrelid = conrelid AND indkey[0] = conkey[1])`,
  );
  expect(unindexed).toEqual([]);
});

it('applies each migration once when three processes start on an empty database', async () => {
  const url = await emptyDatabase();
  await Promise.all([migrate(url), migrate(url), migrate(url)]);

  const files = await readdir(new URL('../../migrations', import.meta.url));
  expect(await runSql(url, 'SELECT name FROM migrations.applied')).toHaveLength(files.length);
});
