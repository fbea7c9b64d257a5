import { describe, expect, it } from 'vitest';

import { createOperator } from '../support';
import { ROUTES, callRoute } from '../support/routes';
import { ADMITTED, CASES, createWorld, requestFor } from './world';

const sources = import.meta.glob('../../apps/web/src/**/*.{ts,tsx}', {
  eager: true,
  query: '?raw',
  import: 'default',
});

it('has a case for every route, and none for a route that is gone', () => {
  expect(Object.keys(CASES).sort()).toEqual([...ROUTES.keys()].sort());
});

it('finds no server action, which would be a way in that these cases do not walk', () => {
  expect(Object.keys(sources).length).toBeGreaterThan(0);
  expect(
    Object.keys(sources).filter((file) => /^\s*['"]use server['"]/m.test(sources[file])),
  ).toEqual([]);
});

const refusalFor = (who, allowed) => {
  if (allowed === 'operator') return 404;
  if (who === 'stranger') return 401;
  return ADMITTED.member.includes(who) ? 403 : 404;
};

let sharedWorld;

/** There is one operator's account, and a change of password in an earlier case signs it out. */
const worldForReads = async () => ({
  ...(await (sharedWorld ??= createWorld())),
  operator: await createOperator(),
});

describe.each(Object.entries(CASES))(
  '%s',
  (route, { allowed, refusedByRule = {}, succeedsWith = 200 }) => {
    const isRead = route.startsWith('GET');

    it(`is for: ${allowed}`, async () => {
      let world = isRead ? await worldForReads() : await createWorld();
      let isUsed = false;
      for (const who of ADMITTED.anyone) {
        // The outsider and the operator have had their turns by then.
        if (isUsed) world = await createWorld(ADMITTED.member.includes(who) ? world : undefined);
        const isAdmitted = ADMITTED[allowed].includes(who);
        const response = await callRoute(
          route,
          world[who],
          await requestFor(route, world, world[who]),
        );
        const expected = isAdmitted
          ? (refusedByRule[who] ?? succeedsWith)
          : refusalFor(who, allowed);
        expect(response.status, `${who} got ${(await response.text()).slice(0, 200)}`).toBe(
          expected,
        );
        isUsed = isAdmitted && !isRead;
      }
    });

    if (allowed === 'operator' && !isRead) {
      it('is not found by anyone else, even when the request has another fault', async () => {
        const { outsider, operator } = await createWorld();
        const statusesFor = (caller) =>
          Promise.all(
            [{ headers: { origin: 'https://elsewhere.test' } }, { body: '{' }].map(
              async (request) => (await callRoute(route, caller, request)).status,
            ),
          );
        expect(await statusesFor(outsider)).toEqual([404, 404]);
        expect(await statusesFor(operator)).toEqual([403, 400]);
      });
    }

    if (/\[teamId\].*\[/.test(route)) {
      it("does not reach this team's record through the address of another team", async () => {
        const world = await createWorld();
        const request = await requestFor(route, world, world.owner);
        request.params.teamId = world.otherTeam.id;
        expect((await callRoute(route, world.outsider, request)).status).toBe(404);
      });
    }
  },
);
