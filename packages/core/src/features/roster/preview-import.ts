import { parseJerseys } from '@alumni/domain/members';
import { IMPORT_TIMEOUT_MS, type RosterPreview } from '@alumni/domain/roster';

import { defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { readUpload, uploadInput } from './read-upload';
import { whenNextInLine } from './wait-in-line';

export const previewRosterImport = defineRead({
  access: 'roster.manage',
  input: uploadInput,
  timeoutMs: IMPORT_TIMEOUT_MS,
  run: async (context): Promise<RosterPreview> => {
    const { entries, ...findings } = await whenNextInLine(context.input.file.size, () =>
      readUpload(context),
    );
    return {
      items: entries.map(({ name, classYear, jerseyNumber, hometown, highSchool, stillAlive }) => ({
        name,
        classYear,
        jerseys: parseJerseys(jerseyNumber ?? ''),
        hometown,
        highSchool,
        stillAlive,
      })),
      ...findings,
      replaces: await db().rosterRecord.count({ where: { teamId: context.teamId } }),
    };
  },
});
