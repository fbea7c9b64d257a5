import { onTestFinished } from 'vitest';

import { db } from '@alumni/core/platform/runtime';

/** Makes every write to a table fail, until the test ends or the returned function is called. */
export const failWritesTo = async (table) => {
  const recover = () => db().$executeRawUnsafe(`DROP TRIGGER IF EXISTS fail ON ${table}`);
  onTestFinished(recover);
  await db().$executeRaw`
    CREATE OR REPLACE FUNCTION fail_on_purpose() RETURNS trigger LANGUAGE plpgsql
    AS 'BEGIN RAISE EXCEPTION ''Failing on purpose''; END'`;
  await db().$executeRawUnsafe(`
    CREATE TRIGGER fail BEFORE INSERT OR UPDATE OR DELETE ON ${table}
    FOR EACH STATEMENT EXECUTE FUNCTION fail_on_purpose()`);
  return recover;
};
