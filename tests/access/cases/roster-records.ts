import { db } from '@alumni/core/platform/runtime';

import { addMember } from '../../support';
import { addRecord } from '../../support/records';

const ROSTER = '/api/teams/[teamId]/roster';
const RECORD = `${ROSTER}/records/[recordId]`;

const onRecord = (bodyFor) => ({
  allowed: 'admin',
  request: async ({ team }) => ({
    params: { recordId: await addRecord(team, { name: 'Ada Wrenfield' }) },
    body: await bodyFor(team),
  }),
});

export const cases = {
  [`GET ${RECORD}`]: onRecord(() => undefined),
  [`PUT ${RECORD}`]: onRecord(() => ({ changes: { position: 'Libero' } })),
  [`POST ${RECORD}/link`]: onRecord(async (team) => ({
    memberId: (await addMember(team)).memberId,
  })),
  [`POST ${RECORD}/unlink`]: onRecord(() => ({ memberId: null })),
  [`POST ${ROSTER}/merge`]: {
    allowed: 'admin',
    request: async ({ team }) => ({
      body: {
        keepId: await addRecord(team, { name: 'Ada Wrenfield' }),
        dropId: await addRecord(team, { name: 'Ada Wrenfeld' }),
      },
    }),
  },
  [`POST ${ROSTER}/duplicates`]: {
    allowed: 'admin',
    request: () => ({ body: { name: 'Ada Wrenfield', classYear: '2001' } }),
  },
  [`GET ${ROSTER}/claim`]: { allowed: 'member' },
  [`POST ${ROSTER}/claim`]: {
    allowed: 'member',
    request: async ({ team }, caller) => {
      const me =
        caller?.id &&
        (await db().membership.findFirst({ where: { teamId: team.id, userId: caller.id } }));
      if (me) await db().rosterRecord.deleteMany({ where: { membershipId: me.id } });
      const name = me ? `${me.firstName} ${me.lastName}` : 'Ada Wrenfield';
      return { body: { recordId: await addRecord(team, { name }) } };
    },
  },
  [`POST ${ROSTER}/claim/decline`]: {
    allowed: 'member',
    request: async ({ team }) => ({
      body: { recordIds: [await addRecord(team, { name: 'Ada Wrenfield' })] },
    }),
  },
  [`GET ${ROSTER}/classes`]: { allowed: 'member' },
  [`GET ${ROSTER}/classmates`]: {
    allowed: 'member',
    request: () => ({ query: { from: '1995', to: '2001' } }),
  },
  [`GET ${ROSTER}/coverage`]: { allowed: 'admin' },
  [`GET ${ROSTER}/checklist`]: { allowed: 'admin' },
};
