import {
  createAccessCode,
  createOperator,
  createVisitor,
  createWaitlistEntry,
  queuedLetters,
} from '@tests/support';
import { parse } from 'csv-parse/sync';
import { beforeEach, expect, it, vi } from 'vitest';

import { db } from '../../platform/runtime';
import { DAY, ago } from '../../platform/time';
import { verifyCode } from '../early-access';
import { runDueJobs } from '../worker';
import { exportWaitlist } from './export-waitlist';
import { listWaitlist } from './list-waitlist';
import { removeFromWaitlist } from './remove-from-waitlist';
import { revokeCode } from './revoke-code';
import { sendCodes } from './send-codes';

let operator;
beforeEach(async () => {
  operator = await createOperator();
  await db().waitlistEntry.deleteMany();
});

const send = (...entries) => sendCodes(operator, { entryIds: entries.map(({ id }) => id) });

const codesMailedTo = async ({ email }) =>
  (await queuedLetters(email)).map(({ action }) => new URL(action.url).searchParams.get('code'));

const works = (code) =>
  verifyCode(createVisitor(), { code }).then(
    () => true,
    () => false,
  );

const entryWithCode = async (columns) =>
  createWaitlistEntry({ accessCodeId: (await createAccessCode(columns)).id });

it('mails each entry a single-use code of its own, in the text and in the link', async () => {
  const entries = [await createWaitlistEntry(), await createWaitlistEntry()];
  expect(await send(...entries, entries[0])).toEqual({ sent: 2 });

  const codes = (await Promise.all(entries.map(codesMailedTo))).flat();
  expect(new Set(codes).size).toBe(2);
  expect(await db().accessCode.count({ where: { code: { in: codes }, maxUses: 1 } })).toBe(2);
  expect(await works(codes[0])).toBe(true);
  expect((await queuedLetters(entries[0].email))[0].paragraphs.join()).toContain(codes[0]);
});

it('gives one code to an entry that two operators invite at once', async () => {
  const entry = await createWaitlistEntry();
  await Promise.all([send(entry), send(entry), send(entry)]);
  expect(new Set(await codesMailedTo(entry)).size).toBe(1);
});

it('renews an expired code, replaces a revoked one, and passes over a spent one', async () => {
  const expired = await entryWithCode({ code: 'WASEXPIRED', expiresAt: ago(DAY) });
  const revoked = await entryWithCode({ code: 'WASREVOKED' });
  const spent = await entryWithCode({ uses: 1 });
  await revokeCode(operator, { codeId: revoked.accessCodeId });

  expect(await send(expired, revoked, spent)).toEqual({ sent: 2 });
  expect(await codesMailedTo(expired)).toEqual(['WASEXPIRED']);
  expect(await works('WASEXPIRED')).toBe(true);
  expect(await works('WASREVOKED')).toBe(false);
  expect(await works((await codesMailedTo(revoked))[0])).toBe(true);
  expect(await codesMailedTo(spent)).toEqual([]);
});

it('counts every stage, whichever one is shown', async () => {
  await Promise.all([createWaitlistEntry(), createWaitlistEntry(), entryWithCode({ uses: 1 })]);
  const lapsed = await entryWithCode({ expiresAt: ago(DAY) });
  expect(await listWaitlist(operator, { status: 'invited' })).toMatchObject({
    items: [{ id: lapsed.id, stage: 'invited', codeStatus: 'expired' }],
    counts: { waiting: 2, invited: 1, created: 1 },
  });
});

it('searches every word across email and team, with % and _ as text', async () => {
  await createWaitlistEntry({ email: 'dana@row.test', teamName: 'Fable Rowing' });
  await createWaitlistEntry({ email: 'lee@row.test', teamName: '100% Fable Golf' });
  const found = async (q) => (await listWaitlist(operator, { q })).items.map(({ email }) => email);

  expect(await found('FABLE dana')).toEqual(['dana@row.test']);
  expect(await found('%')).toEqual(['lee@row.test']);
  expect(await found('_')).toEqual([]);
  expect(await found('\\')).toEqual([]);
});

it('pages by longest wait, and exports all pages with formulas as text', async () => {
  for (let days = 1; days <= 27; days++)
    await createWaitlistEntry({ teamName: `=${days}+1`, createdAt: ago(days * DAY) });
  await entryWithCode({});

  const last = await listWaitlist(operator, { status: 'waiting', page: '9' });
  expect(last).toMatchObject({
    total: 27,
    page: 2,
    items: [{ teamName: '=2+1' }, { teamName: '=1+1' }],
  });

  const { file } = await exportWaitlist(operator, { status: 'waiting' });
  const rows = parse(file.body, { bom: true, columns: true });
  expect(rows).toHaveLength(27);
  expect(rows[0]).toMatchObject({ 'Team or Institution': "'=27+1", Status: 'waiting' });
});

it('revokes the code of an entry that is removed', async () => {
  const entry = await entryWithCode({ code: 'TAKENBACK2' });
  await removeFromWaitlist(operator, { entryId: entry.id });
  expect((await listWaitlist(operator)).total).toBe(0);
  expect(await works('TAKENBACK2')).toBe(false);
});

it('shows a code whose mail was refused as not delivered, until it is sent again', async () => {
  vi.spyOn(console, 'log').mockReturnValue();
  const entry = await createWaitlistEntry();
  await db().refusedAddress.create({ data: { email: entry.email, reason: '550 No such user' } });
  await send(entry);
  await runDueJobs();
  await runDueJobs();
  expect(await listWaitlist(operator)).toMatchObject({
    items: [{ stage: 'undelivered' }],
    counts: { undelivered: 1, invited: 0 },
  });

  await send(entry);
  expect((await listWaitlist(operator)).items).toMatchObject([{ stage: 'invited' }]);
  expect(await db().refusedAddress.count({ where: { email: entry.email } })).toBe(0);
});

it('removes one request of an address, and leaves its others', async () => {
  const { id, email } = await createWaitlistEntry();
  await createWaitlistEntry({ email, teamName: 'Golf' });
  expect((await listWaitlist(operator)).items).toMatchObject([
    { otherRequests: 1 },
    { otherRequests: 1 },
  ]);
  await removeFromWaitlist(operator, { entryId: id });
  expect((await listWaitlist(operator)).items).toMatchObject([{ teamName: 'Golf' }]);
});

it('lists those who still wait above those who have their code', async () => {
  const teamName = 'Ordered Fencing';
  const [first, second] = [
    await createWaitlistEntry({ teamName }),
    await createWaitlistEntry({ teamName }),
  ];
  await sendCodes(operator, { entryIds: [first.id] });
  expect((await listWaitlist(operator, { q: teamName })).items).toMatchObject([
    { id: second.id },
    { id: first.id },
  ]);
});
