import { db } from '@alumni/core/platform/runtime';
import { listRoster } from '@alumni/core/roster';

import { PASSWORD } from '../../support';
import { csvFile, importCsv, previewCsv } from '../../support/roster';

const CSV = 'Name,Class Year\nAda Wrenfield,2001\n';
const EVERYONE = { q: '', mode: 'except', ids: [] };

const withFile = () => {
  const body = new FormData();
  body.set('file', csvFile(CSV));
  return body;
};

const onEveryone = {
  allowed: 'admin',
  request: async ({ team }) => {
    await importCsv(team, CSV);
    const { shown } = await listRoster(team.owner, { teamId: team.id });
    return { body: { ...EVERYONE, shown, count: 1 } };
  },
};

export const cases = {
  'GET /api/teams/[teamId]/roster': { allowed: 'member' },
  'GET /api/teams/[teamId]/roster/spellings': { allowed: 'member' },
  'POST /api/teams/[teamId]/roster': {
    allowed: 'admin',
    request: () => ({ body: { name: 'Ada Wrenfield', classYear: '2001', seasons: '1998-01' } }),
  },
  'POST /api/teams/[teamId]/roster/preview': {
    allowed: 'admin',
    request: () => ({ body: withFile() }),
  },
  'POST /api/teams/[teamId]/roster/import': {
    allowed: 'admin',
    request: async ({ team }) => ({
      query: { checksum: (await previewCsv(team, CSV)).checksum },
      body: withFile(),
    }),
  },
  'GET /api/teams/[teamId]/roster/last-import': { allowed: 'admin' },
  'POST /api/teams/[teamId]/roster/undo-import': {
    allowed: 'admin',
    request: async ({ team }) => {
      const { importId } = await importCsv(team, `Name\nBo ${crypto.randomUUID()}`);
      return { body: { importId } };
    },
  },
  'POST /api/teams/[teamId]/roster/show': {
    allowed: 'admin',
    request: async ({ team }) => {
      await db().rosterImport.deleteMany({ where: { teamId: team.id } });
      await importCsv(team, `Name\nBo ${crypto.randomUUID()}`);
      return {};
    },
  },
  'POST /api/teams/[teamId]/roster/mark-joined': onEveryone,
  'POST /api/teams/[teamId]/roster/delete': onEveryone,
  'POST /api/teams/[teamId]/roster/export': {
    allowed: 'admin',
    request: () => ({ body: EVERYONE }),
  },
  'GET /api/teams/[teamId]/roster/template': { allowed: 'admin' },
  'GET /api/teams/[teamId]/roster/snapshots': { allowed: 'admin' },
  'GET /api/teams/[teamId]/roster/snapshots/[snapshotId]': {
    allowed: 'admin',
    request: async ({ team }) => {
      const data = { teamId: team.id, recordCount: 1, csv: CSV };
      return { params: { snapshotId: (await db().rosterSnapshot.create({ data })).id } };
    },
  },
  'POST /api/teams/[teamId]/special-features/unlock': {
    allowed: 'admin',
    request: () => ({ body: { password: PASSWORD } }),
  },
  'PUT /api/teams/[teamId]/special-features': {
    allowed: 'admin',
    request: () => ({ body: { password: PASSWORD, historicalView: true } }),
  },
};
