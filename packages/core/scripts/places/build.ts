import { existsSync } from 'node:fs';

import { TABLE_URL, readTableFile, writeTableFile } from '../../src/features/places/table-file';
import { tellNamesakesApart } from './namesakes';
import { postalTowns } from './postal-towns';
import { toTable } from './to-table';
import { withoutBorrowedVariants } from './variants';
import { worldTowns } from './world-towns';

const world = withoutBorrowedVariants(worldTowns());
const table = toTable(tellNamesakesApart([...world, ...postalTowns(world)]));

const ids = new Set(table.ids);
if (ids.size < table.ids.length) throw new Error('Two places have the same id.');

// Profiles and links hold these ids.
const lost = existsSync(TABLE_URL) ? readTableFile().ids.filter((id) => !ids.has(id)) : [];
if (lost.length > 0) {
  throw new Error(`Nothing was written, as these ids would be lost: ${lost.join(', ')}`);
}

writeTableFile(table);
console.log(`Wrote ${ids.size} places under ${table.keyRows.length} keys.`);
