import { expect, it, vi } from 'vitest';
import * as z from 'zod';

import { db } from '@alumni/core/platform/runtime';

import { parseInput } from '../../packages/core/src/platform/operation/parse-input';
import { CASES, createWorld } from '../access/world';
import { profileInput } from '../support';
import { ROUTES, callRoute } from '../support/routes';
import { allowedRequest } from './support/allowed-request';
import { ODD_BODIES } from './support/odd-values';
import { rollBackWrites } from './support/roll-back-writes';
import { variationsOf } from './support/variations';

// Shows which schema each route parses with, and so every field it takes.
vi.mock('../../packages/core/src/platform/operation/parse-input', { spy: true });

const LONGEST_REFUSAL = 20_000;

/** Joining sends an alumnus's profile and creating a team a coach's, which leaves the student's. */
const OTHER_INPUT = {
  'PUT /api/teams/[teamId]/profile': { body: { profile: profileInput({ type: 'student' }) } },
};

const wholeBodies = (request) => {
  const withBody = (label, body, type) => ({
    label: `body: ${label}`,
    request: { ...request, body, headers: { 'content-type': type, 'idempotency-key': label } },
  });
  const json = JSON.stringify({ a: 1, ...request.body });
  return [
    ...Object.entries(ODD_BODIES).map(([label, body]) => withBody(label, body, 'application/json')),
    withBody('__proto__', `{"__proto__":{"polluted":1},${json.slice(1)}`, 'application/json'),
    withBody('called multipart', json, 'multipart/form-data; boundary=x'),
    withBody('called UTF-16 text', json, 'text/plain; charset=utf-16'),
  ];
};

const send = async (route, caller, request) => {
  const response = await callRoute(route, caller, request);
  if (response.status !== 429) return response;
  await db().rateLimit.deleteMany();
  return callRoute(route, caller, request);
};

const faultIn = async (response) => {
  if (response.status < 400) return null;
  const text = await response.text();
  if (response.status >= 500) return `${response.status} ${text}`;
  if (text.length > LONGEST_REFUSAL) return `a refusal of ${text.length} characters`;
  return JSON.parse(text).error.message ? null : 'a refusal with no sentence';
};

let worldForReads;

it.each(Object.keys(CASES))('%s accepts or plainly refuses odd input', async (route) => {
  const isRead = route.startsWith('GET');
  const world = await (isRead ? (worldForReads ??= createWorld()) : createWorld());
  const { caller, request } = await allowedRequest(route, world);
  const valid = { ...request, ...OTHER_INPUT[route] };
  const { succeedsWith = 200 } = CASES[route];
  rollBackWrites();

  vi.mocked(parseInput).mockClear();
  expect((await send(route, caller, valid)).status).toBe(succeedsWith);
  const isOperation = 'access' in ROUTES.get(route);
  const schema = isOperation ? vi.mocked(parseInput).mock.calls[0][0] : z.object({});

  const faults = [];
  const variations = [...variationsOf(route, valid, schema), ...(isRead ? [] : wholeBodies(valid))];
  for (const { label, request: odd } of variations) {
    const fault = await faultIn(await send(route, caller, odd));
    if (fault) faults.push(`${label} gave ${fault}`);
  }
  expect(faults).toEqual([]);
  expect({}.polluted).toBeUndefined();
  // Had a variation used up what the request needs, the later ones would have tested nothing.
  expect((await send(route, caller, valid)).status).toBe(succeedsWith);
});
