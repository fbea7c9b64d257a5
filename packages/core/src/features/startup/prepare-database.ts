import { db } from '../../platform/runtime';
import { reindexMembers } from '../members';
import { reindexRoster } from '../roster';
import { bundledSchools } from '../schools';

const storeBundledSchools = async (): Promise<void> => {
  const schools = JSON.stringify(
    bundledSchools.map(({ id, name, city, state }) => ({ id, name, city, state })),
  );
  await db().$executeRaw`
    INSERT INTO schools (id, name, city, state, status)
    SELECT id, name, city, state, 'listed' FROM json_populate_recordset(NULL::schools, ${schools}::json)
    ON CONFLICT (id) DO UPDATE SET name = excluded.name, city = excluded.city, state = excluded.state
    WHERE (schools.name, schools.city, schools.state) <> (excluded.name, excluded.city, excluded.state)`;
};

/** Brings what is stored up to date with this release. It runs at every start. */
export const prepareDatabase = async (): Promise<void> => {
  await storeBundledSchools();
  await reindexMembers();
  await reindexRoster();
};
