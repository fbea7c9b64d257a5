import pg from 'pg';

/**
 * Settings are sent after connecting, since a pooler refuses or drops start-up parameters and
 * `?options=` in the address replaces them. Prisma reads timestamps as UTC, and tables in `public`.
 */
export const configureSession = async (
  client: pg.ClientBase,
  settings: Record<string, string | number>,
) => {
  const all: typeof settings = {
    TimeZone: 'UTC',
    DateStyle: 'ISO',
    client_encoding: 'UTF8',
    search_path: 'public',
    ...settings,
  };
  await client.query(
    Object.entries(all)
      .map(([name, value]) => `SET ${name} = ${pg.escapeLiteral(String(value))}`)
      .join(';'),
  );
};

/** Runs on a connection of its own; ending that releases its locks and undoes what is uncommitted. */
export const withClient = async <Result>(
  connectionString: string,
  run: (client: pg.Client) => Promise<Result>,
) => {
  const client = new pg.Client({ connectionString, connectionTimeoutMillis: 10_000 });
  // A lost connection also fails the query under way, or the next one.
  client.on('error', () => undefined);
  await client.connect();
  try {
    // Whatever the server's defaults: values are written one way, and a large copy may take its time.
    await configureSession(client, {
      IntervalStyle: 'postgres',
      extra_float_digits: 3,
      statement_timeout: 0,
      idle_in_transaction_session_timeout: 0,
    });
    return await run(client);
  } finally {
    await client.end();
  }
};
