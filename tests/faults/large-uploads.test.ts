import { expect, it, onTestFinished, vi } from 'vitest';

import { settings } from '@alumni/core/platform/settings';

import { createPerson } from '../support';
import { callRoute } from '../support/routes';

const MULTIPART = { 'content-type': 'multipart/form-data; boundary=x' };

const send = (person, body) =>
  callRoute('POST /api/images', person, { query: { kind: 'photo' }, body, headers: MULTIPART });

/** A body that sends nothing. Each one that the server starts to read is added to `asked`. */
const silence = (asked) =>
  new ReadableStream({ pull: (stream) => void asked.push(stream) }, { highWaterMark: 0 });

const largeFile = () =>
  new Blob([
    '--x\r\nContent-Disposition: form-data; name="file"; filename="a.jpg"\r\n\r\n',
    new Uint8Array(3_000_000),
    '\r\n--x--\r\n',
  ]).stream();

it("reads two of an account's uploads at once, and silent ones hold up nobody else", async () => {
  const asked = [];
  const quiet = [await createPerson(), await createPerson(), await createPerson()];
  const arriving = quiet.flatMap((person) => [1, 2, 3].map(() => send(person, silence(asked))));
  await vi.waitUntil(() => asked.length === 6, { timeout: 20_000 });

  const { error } = await (await send(await createPerson(), largeFile())).json();
  expect(error.fields).toHaveProperty('file');
  expect(asked).toHaveLength(6);

  const goAway = () => asked.splice(0).forEach((stream) => stream.error(new Error('Gone')));
  goAway();
  await vi.waitUntil(() => asked.length === 3, { timeout: 20_000 });
  goAway();
  for (const reply of await Promise.all(arriving)) expect(reply.status).toBe(400);
});

it('still reads an upload while the data folder takes no files', async () => {
  const { dataDir } = settings();
  Object.assign(settings(), { dataDir: import.meta.filename });
  onTestFinished(() => void Object.assign(settings(), { dataDir }));

  const { error } = await (await send(await createPerson(), largeFile())).json();
  expect(error.fields).toHaveProperty('file');
});

it('gives up on a sender who has gone silent', async () => {
  const person = await createPerson();
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  onTestFinished(() => vi.useRealTimers());
  const skipAhead = () => void setImmediate(() => vi.advanceTimersByTime(30_000));

  const reply = await send(person, new ReadableStream({ pull: skipAhead }, { highWaterMark: 0 }));
  expect((await reply.json()).error.code).toBe('timeout');
});
