import { mailTo, startSmtp } from '@tests/faults/support/smtp';
import { PASSWORD, addMember, createOperator, createPerson, createTeam } from '@tests/support';
import { startEmailChange } from '@tests/support/accounts';
import { stageImage } from '@tests/support/images';
import { addAnnouncement } from '@tests/support/posts';
import { beforeEach, describe, expect, it, onTestFinished, vi } from 'vitest';

import {
  deliverDueMail,
  endRest,
  expireMail,
  reportMailOutcomes,
  resumeTeamMail,
  startSender,
  teamMailPause,
} from '.';
import {
  confirmEmailChange,
  deleteAccount,
  requestPasswordReset,
  resetPassword,
} from '../../features/accounts';
import { notifyOfPost } from '../../features/notifications';
import { getMailServer, sendTestMail } from '../../features/operator';
import { runDueJobs } from '../../features/worker';
import { db, log } from '../runtime';
import { settings } from '../settings';
import { tlsOptions } from './transport';

const PATIENTLY = { timeout: 20_000 };
const action = { label: 'Open', url: 'http://localhost:3000/secret-link' };

const deliver = () => deliverDueMail([]);
const rowOf = (recipient) =>
  db().outboxMail.findFirstOrThrow({ where: { recipient }, orderBy: { createdAt: 'desc' } });
const addresses = (name, count) => Array.from({ length: count }, (_, n) => `${name}${n}@x.test`);

const startSenders = (count, mailPerMinute) => {
  const before = settings().mailPerMinute;
  Object.assign(settings(), { mailPerMinute });
  onTestFinished(() => void Object.assign(settings(), { mailPerMinute: before }));
  const senders = Array.from({ length: count }, () => startSender([]));
  onTestFinished(() => Promise.all(senders.map((sender) => sender.stop())));
};

beforeEach(async () => {
  vi.spyOn(log, 'warn').mockReturnValue();
  onTestFinished(() => vi.restoreAllMocks());
  await db().$executeRaw`TRUNCATE outbox, mail_sender, refused_addresses`;
});

describe('a letter', () => {
  it("carries a name, a reply address, files and its team's look, and all of it stays text", async () => {
    const [smtp, team] = [await startSmtp(), await createTeam()];
    const print = vi.spyOn(console, 'log');
    const crestId = await stageImage(team.owner, 'crest');
    await db().team.update({ where: { id: team.id }, data: { color: '#ffd700', crestId } });
    const letter = {
      subject: 'From José\r\nBcc: spy@x.test',
      paragraphs: ['<b>Hello</b> & welcome'],
      fromName: 'Pat <pat@bank.test>\r\nBcc: x',
      replyTo: { name: 'Pat, "Coach"', address: 'pat@x.test' },
      attachments: [{ filename: 'a.ics', contentType: 'text/calendar', content: 'BEGIN:VÉ' }],
      links: [{ label: 'Stop all', url: 'http://localhost/all' }],
      unsubscribe: { pageUrl: 'http://localhost/team', oneClickUrl: 'http://localhost/api/team' },
    };
    await mailTo('reader@x.test', { teamId: team.id, letter });
    await deliver();

    const [mail] = smtp.letters;
    expect(smtp.delivered).toEqual(['reader@x.test']);
    expect(mail.from.value).toEqual([
      { name: 'Pat pat bank.test Bcc: x via Athlete Alumni', address: settings().mailFrom.address },
    ]);
    expect(mail.replyTo.value).toEqual([letter.replyTo]);
    expect(mail.headers.has('bcc')).toBe(false);
    expect(mail.headers.get('list').unsubscribe.url).toBe('http://localhost/api/team');
    expect(mail.text).toMatch(/<b>Hello<\/b> & welcome.*\/team.*\/all/s);
    expect(mail.html).toMatch(/#ffd700;color:#000000.*<img.*Lacrosse.*&lt;b&gt;Hello/s);
    const files = mail.attachments.map(({ filename, content }) => [filename, String(content)]);
    expect(Object.fromEntries(files)).toEqual({
      'a.ics': 'BEGIN:VÉ',
      'crest.jpg': expect.any(String),
    });
    expect(print).not.toHaveBeenCalled();
  });

  it("is printed without SMTP, with its link but none of a team's words, and kept unreadable", async () => {
    const print = vi.spyOn(console, 'log').mockReturnValue();
    const letter = { subject: 'Private', paragraphs: ['Private'], footnote: 'Private', action };
    await mailTo('member@x.test', { teamId: (await createTeam()).id, letter });
    await mailTo('visitor@x.test', {
      letter: { subject: 'Your code', paragraphs: [], quote: 'Private', code: '123456' },
    });
    expect(JSON.stringify(await rowOf('member@x.test'))).not.toContain('secret-link');
    await deliver();

    expect(print.mock.calls.join()).toMatch(/Your code.*123456.*secret-link/s);
    expect(print.mock.calls.join()).not.toContain('Private');
    expect(await rowOf('member@x.test')).toMatchObject({ status: 'printed', sealedLetter: null });
  });

  it('is dropped when its reader unsubscribes while it waits', async () => {
    const [smtp, team] = [await startSmtp(), await createTeam()];
    const [leaving, staying] = [await addMember(team), await addMember(team)];
    const { id: postId } = await addAnnouncement(team, team.owner);
    await notifyOfPost.perform({ topic: 'announcements', postId });
    await db().user.update({ where: { id: leaving.id }, data: { notifyAnnouncements: false } });
    await runDueJobs();

    expect(smtp.delivered).toEqual([staying.email]);
    expect(await rowOf(leaving.email)).toMatchObject({ status: 'dropped', sealedLetter: null });
  });

  it('tells its feature how it ended', async () => {
    await startSmtp();
    const heard = {};
    const rule = {
      kinds: ['test'],
      isWanted: async ({ aboutId }) => aboutId !== 'unwanted',
      onOutcome: async (_work, { aboutId }, outcome) => (heard[aboutId] = outcome),
    };
    for (const name of ['good', 'unknown', 'unwanted'])
      await mailTo(`${name}@x.test`, { aboutId: name });
    await mailTo('late@x.test', { aboutId: 'late', expiresAt: new Date(0) });
    await deliverDueMail([rule]);
    await expireMail.perform({});
    const job = reportMailOutcomes([rule]);
    const queued = await db().$queryRaw`
      DELETE FROM graphile_worker._private_jobs j USING graphile_worker._private_tasks t
      WHERE t.id = j.task_id AND t.identifier = ${job.name} RETURNING payload`;
    for (const { payload } of queued) await job.perform(payload);

    expect(heard).toEqual({
      good: 'sent',
      unknown: 'refused',
      unwanted: 'dropped',
      late: 'expired',
    });
    expect(await db().outboxMail.count({ where: { sealedLetter: { not: null } } })).toBe(0);
  });
});

describe('the order of mail', () => {
  it('puts awaited mail first, and gives teams turns', async () => {
    const [smtp, large, small] = [await startSmtp(), await createTeam(), await createTeam()];
    await mailTo(addresses('large', 6), { teamId: large.id, bulk: true });
    await mailTo('small@x.test', { teamId: small.id, bulk: true });
    await mailTo('request@x.test', { teamId: large.id });
    await mailTo('reset@x.test');
    await deliver();

    expect(smtp.delivered.slice(0, 2)).toEqual(['reset@x.test', 'request@x.test']);
    expect(smtp.delivered.slice(2, 4)).toContain('small@x.test');
  });

  it('sends each mail once from two processes, over three connections that log in under TLS', async () => {
    const smtp = await startSmtp();
    const [bulk, awaited] = [addresses('bulk', 30), addresses('awaited', 10)];
    await Promise.all([mailTo(bulk, { bulk: true }), mailTo(awaited)]);
    startSenders(2, 600_000);

    await expect.poll(() => smtp.delivered.length, PATIENTLY).toBe(40);
    expect(smtp.delivered.toSorted()).toEqual([...awaited, ...bulk].sort());
    expect(smtp.logIns.length).toBeLessThanOrEqual(3);
    for (const logIn of smtp.logIns)
      expect(logIn).toEqual({ username: 'site', password: 'p@ss', secure: true });
  });

  it('paces bulk mail for all processes together, and awaited mail not at all', async () => {
    const smtp = await startSmtp();
    await mailTo(addresses('bulk', 4), { bulk: true });
    startSenders(2, 1);
    await expect.poll(() => smtp.delivered.length, PATIENTLY).toBe(1);
    await mailTo(addresses('awaited', 5));

    await expect.poll(() => smtp.delivered.length, PATIENTLY).toBe(6);
    expect(smtp.delivered.filter((to) => to.startsWith('bulk'))).toHaveLength(1);
  });

  it('waits for a slow server without repeating, and keeps a connection for awaited mail', async () => {
    const smtp = await startSmtp();
    await mailTo(addresses('slow', 3), { bulk: true });
    startSenders(1, 600_000);
    await expect.poll(() => smtp.waiting.length, PATIENTLY).toBe(2);
    await mailTo('reset@x.test');
    await expect.poll(() => smtp.delivered, PATIENTLY).toEqual(['reset@x.test']);

    await expect.poll(() => (smtp.letGo(), smtp.delivered.length), PATIENTLY).toBe(4);
    expect(new Set(smtp.delivered).size).toBe(4);
  });

  it("takes over when a killed sender's hold has run out", async () => {
    const smtp = await startSmtp();
    await db().mailSender.create({ data: { holder: 'killed', heldUntil: new Date(0) } });
    await mailTo('patient@x.test');
    startSenders(1, 300);
    await expect.poll(() => smtp.delivered, PATIENTLY).toEqual(['patient@x.test']);
  });
});

describe("the server's answers", () => {
  it.each([
    ['logIn', '535 5.7.8 Username and Password not accepted'],
    ['logIn', '454 4.7.0 Too many login attempts'],
    ['sender', '553 5.7.1 Sender address not owned by user'],
    ['recipient', '421 4.7.0 Try again later'],
    ['letter', '550 5.4.5 Daily user sending limit exceeded'],
  ])('all mail rests when the %s gets %s, and none is lost', async (step, answer) => {
    const smtp = await startSmtp();
    smtp.refuse[step] = answer;
    await mailTo(addresses('reader', 3));
    expect(await deliver()).toBe(1);
    expect((await db().mailSender.findFirst()).restReason).toContain(answer);

    smtp.refuse = {};
    await endRest(db());
    await db().outboxMail.updateMany({ data: { dueAt: new Date(0) } });
    await deliver();
    expect(smtp.delivered.toSorted()).toEqual(addresses('reader', 3));
  });

  it.each([
    ['recipient', '550 5.1.1 The email account that you tried to reach does not exist.', true],
    ['recipient', '550 5.1.1 <blocker@x.test>: Recipient address rejected: User unknown', true],
    ['recipient', '550 5.1.1 <5.4.5@x.test>: User unknown', true],
    ['recipient', '550 Requested action not taken: mailbox unavailable', true],
    ['recipient', '550 5.1.1 User unknown in relay recipient table', true],
    ['recipient', '550 5.7.1 Relaying denied', false],
    ['recipient', '550 5.1.1 Sender address rejected: User unknown', false],
    ['recipient', '550 5.1.0 Sender address rejected: User unknown', false],
    ['recipient', '554 Service unavailable; client host blocked', false],
    ['recipient', '552 5.2.2 Mailbox full', false],
    ['recipient', '450 4.1.1 User unknown, try later', false],
    ['letter', '550 Invalid link http://localhost:3000/secret-link', false],
  ])('when the %s gets %s, the address is at fault: %s', async (step, answer, isAtFault) => {
    const smtp = await startSmtp();
    smtp.refuse[step] = answer;
    await mailTo(addresses('reader', 2), { bulk: true });
    expect(await deliver()).toBe(2);

    const { status, lastError } = await rowOf('reader0@x.test');
    expect(status).toBe(isAtFault ? 'refused' : 'queued');
    expect(lastError).toContain(answer.replace(action.url, '[link]'));
    expect(await db().refusedAddress.count()).toBe(isAtFault ? 2 : 0);
  });

  it('sends a refused address no bulk mail until its owner shows that it works', async () => {
    const [smtp, person] = [await startSmtp(), await createPerson()];
    const sendNews = () => mailTo(person.email, { bulk: true }).then(deliver);
    smtp.refuse.recipient = '550 No such user';
    await sendNews();
    smtp.refuse = {};
    await sendNews();
    expect(await rowOf(person.email)).toMatchObject({ status: 'refused', attempts: 0 });

    await requestPasswordReset(person, { email: person.email });
    await runDueJobs();
    const code = /code=([\w-]+)/.exec(smtp.letters.at(-1).text)[1];
    const password = 'a new password 1';
    await resetPassword(person, { code, password, confirmPassword: password });
    await sendNews();
    expect(smtp.letters.at(-1).subject).toBe('Hello');
  });

  it('keeps no address of a deleted account, old or new', async () => {
    const [smtp, person] = [await startSmtp(), await createPerson()];
    await mailTo(person.email);
    const { token, email } = await startEmailChange(person);
    await confirmEmailChange(person, { token });
    await mailTo(email, { bulk: true });
    smtp.refuse.recipient = '550 No such user';
    await deliver();
    await deleteAccount(person, { password: PASSWORD });

    expect([await db().outboxMail.count(), await db().refusedAddress.count()]).toEqual([0, 0]);
  });

  it('pauses the bulk mail of a team whose mail is mostly refused, until it is resumed', async () => {
    const [smtp, { id: teamId }] = [await startSmtp(), await createTeam()];
    await mailTo(addresses('unknown', 22), { teamId, bulk: true });
    await mailTo('good@x.test', { teamId, bulk: true });
    expect(await deliver()).toBe(20);
    expect((await teamMailPause(db(), teamId)).reason).toBe(
      '20 of its last 20 mails were refused.',
    );
    await mailTo('request@x.test', { teamId });
    await mailTo('other@x.test', { teamId: (await createTeam()).id, bulk: true });
    await deliver();
    expect(smtp.delivered).toEqual(['request@x.test', 'other@x.test']);

    await resumeTeamMail(db(), teamId);
    await deliver();
    expect([smtp.delivered.at(-1), await teamMailPause(db(), teamId)]).toEqual([
      'good@x.test',
      null,
    ]);
  });

  it('keeps mail while the server is down', async () => {
    await (await startSmtp()).stop();
    await mailTo(addresses('patient', 2));
    await deliver();

    expect(await db().outboxMail.count({ where: { status: 'queued' } })).toBe(2);
    expect((await db().mailSender.findFirst()).restReason).toContain('ECONNREFUSED');
  });

  it("shows the operator the answer to a test mail, and never the server's password", async () => {
    const [smtp, operator] = [await startSmtp(), await createOperator()];
    const test = async () => {
      await sendTestMail(operator);
      await deliver();
      return getMailServer(operator);
    };
    smtp.refuse.logIn = '535 Wrong password';
    const refused = await test();
    expect(refused.lastTest).toMatchObject({ state: 'failed', answer: refused.rest.reason });
    expect(JSON.stringify(refused)).toContain('535 Wrong password');
    expect(JSON.stringify(refused)).not.toMatch(/p(@|%40)ss/);

    smtp.refuse = {};
    expect(await test()).toMatchObject({
      rest: null,
      lastTest: { state: 'sent', answer: '250 Queued as 42' },
    });
  });
});

describe('TLS', () => {
  it.each([
    ['smtp://u:p@mail.example.org:587', true],
    ['smtp://u:p@127.0.0.1.example.org', true],
    ['smtp://mail.example.org?requireTLS=false', undefined],
    ['smtp://mail.example.org?ignoreTLS=true', undefined],
    ['smtp://localhost:1025', undefined],
    ['smtp://[::1]', undefined],
  ])('for %s is required: %s', (url, isRequired) => {
    expect(tlsOptions(url).requireTLS).toBe(isRequired);
  });

  it.each([
    ['smtp:', 'smtps:', 'use smtp://'],
    ['tls.rejectUnauthorized=false', '', 'tls.rejectUnauthorized=false'],
  ])('names the cure when "%s" is mistyped as "%s"', async (right, wrong, cure) => {
    const smtp = await startSmtp();
    settings().smtpUrl = settings().smtpUrl.replace(right, wrong);
    await mailTo('reader@x.test');
    await deliver();

    expect(smtp.logIns).toEqual([]);
    expect((await rowOf('reader@x.test')).lastError).toContain(cure);
  });

  it('where required, keeps the password from a server that offers none', async () => {
    const plain = { disabledCommands: ['STARTTLS'], allowInsecureAuth: true };
    const smtp = await startSmtp(plain, '&requireTLS=true');
    await mailTo('reader@x.test');
    await deliver();

    expect([smtp.logIns, smtp.delivered]).toEqual([[], []]);
    expect((await rowOf('reader@x.test')).lastError).toContain('requireTLS=false');
  });
});
