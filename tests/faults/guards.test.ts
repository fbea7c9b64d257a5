import { beforeAll, describe, expect, it, onTestFinished } from 'vitest';

import { db } from '@alumni/core/platform/runtime';
import { settings } from '@alumni/core/platform/settings';

import { CASES, createWorld } from '../access/world';
import { createPerson, createVisitor } from '../support';
import { callRoute } from '../support/routes';
import { allowedRequest } from './support/allowed-request';

const MEGABYTE = 1024 * 1024;
const MINUTE = 60_000;
const CHUNK = new Uint8Array(MEGABYTE / 4).fill(32);

const WRITES = Object.keys(CASES).filter(
  (route) => !route.startsWith('GET') && !/^POST \/api\/(unsubscribe|opt-out)\//.test(route),
);

const endlessBody = () => {
  const taken = { bytes: 0 };
  const pull = (stream) => {
    taken.bytes += CHUNK.length;
    stream.enqueue(CHUNK);
  };
  return { taken, body: new ReadableStream({ pull }, { highWaterMark: 0 }) };
};

// Every request here is refused, so none changes it.
const world = await createWorld();

describe.each(WRITES)('%s', (route) => {
  let caller, request;
  beforeAll(async () => ({ caller, request } = await allowedRequest(route, world)));

  it('is refused from any origin but our own', async () => {
    for (const origin of [undefined, 'null', 'http://localhost:3001', 'https://localhost:3000']) {
      const response = await callRoute(route, caller, { ...request, headers: { origin } });
      expect([response.status, await response.text()], String(origin)).toEqual([
        403,
        expect.stringContaining('Please open the app at'),
      ]);
    }
  });

  it('stops reading a body that is too large, whatever length it declares', async () => {
    const isUpload = request.body instanceof FormData;
    const limit = (isUpload ? 32 : 2) * MEGABYTE;
    for (const [length, mostRead] of [
      [String(10_000 * MEGABYTE), 0],
      ['10', limit],
      [undefined, limit],
    ]) {
      const { taken, body } = endlessBody();
      const type = isUpload ? 'multipart/form-data; boundary=x' : 'application/json';
      const headers = { 'content-length': length, 'content-type': type };
      expect((await callRoute(route, caller, { ...request, body, headers })).status).toBe(413);
      expect(taken.bytes).toBeLessThanOrEqual(mostRead);
    }
  });
});

it('marks every cookie Secure when the site is https', async () => {
  const { email, password } = await createPerson();
  const { appUrl } = settings();
  onTestFinished(() => void (settings().appUrl = appUrl));
  const origin = (settings().appUrl = 'https://localhost:3000');

  const { headers } = await callRoute('POST /api/auth/sign-in', createVisitor(), {
    body: { email, password },
    headers: { origin },
  });
  expect(headers.getSetCookie()).not.toEqual([]);
  for (const cookie of headers.getSetCookie()) {
    expect(cookie).toMatch(/; HttpOnly; Secure; SameSite=Lax$/);
  }
});

it('extends a session only once 4 minutes have passed since the last time', async () => {
  const person = await createPerson();
  const where = { userId: person.id };
  const expiry = async () => +(await db().session.findFirstOrThrow({ where })).expiresAt;
  const visitAfter = async (minutes) => {
    const aged = (await expiry()) - minutes * MINUTE;
    await db().session.updateMany({ where, data: { expiresAt: new Date(aged) } });
    const { headers } = await callRoute('GET /api/teams', person);
    return { cookie: headers.has('set-cookie'), row: (await expiry()) > aged };
  };

  expect(await visitAfter(3)).toEqual({ cookie: false, row: false });
  expect(await visitAfter(1.1)).toEqual({ cookie: true, row: true });
  expect(await visitAfter(0)).toEqual({ cookie: false, row: false });
});
