import { addMember, createTeam, createVisitor, queuedLetters, runQueued } from '@tests/support';
import { JOB, addAnnouncement, addEvent, addJob } from '@tests/support/posts';
import { expect, it } from 'vitest';

import { getNews, mailMonthlyNews, startMonthlyNews } from '.';
import { db } from '../../platform/runtime';
import { DAY, ago, fromNow } from '../../platform/time';
import { updateNotifications } from '../accounts';
import { blockMember } from '../blocks';
import { leaveTeam } from '../departures';
import { deleteEvent } from '../events';
import { deleteJobPost, editJobPost } from '../jobs';
import { notifyOfPost, unsubscribe } from '../notifications';
import { runDueJobs } from '../worker';

const alum = (team, firstName, classYear) =>
  addMember(team, {
    firstName,
    lastName: 'Ek',
    classYear,
    seasons: `${classYear - 3}-${classYear}`,
  });

const joinedLongAgo = ({ id }) =>
  db().membership.updateMany({ where: { teamId: id }, data: { joinedAt: ago(90 * DAY) } });

const endMonth = async ({ id }) => {
  await db().team.update({ where: { id }, data: { newsMailedAt: ago(32 * DAY) } });
  for (let day = 0; day < 2; day++) await startMonthlyNews.perform({});
  await runQueued(mailMonthlyNews);
};

it("shows newcomers from one's own years first, and only an announcement meant for one", async () => {
  const team = await createTeam();
  const reader = await alum(team, 'Reader', 1995);
  await alum(team, 'Settled', 1995);
  await joinedLongAgo(team);
  await alum(team, 'Peer', 1996);
  await alum(team, 'Younger', 2015);
  await blockMember(reader, {
    teamId: team.id,
    memberId: (await alum(team, 'Pest', 1995)).memberId,
  });
  await addAnnouncement(team, team.owner, { title: 'For all' });
  await addAnnouncement(team, team.owner, { audience: 'students_coach' });
  await addJob(team, team.owner);

  expect(await getNews(reader, { teamId: team.id })).toMatchObject({
    newcomers: [
      { member: { firstName: 'Peer' }, isFromMyYears: true },
      { member: { firstName: 'Younger' }, isFromMyYears: false },
    ],
    announcement: { title: 'For all' },
    jobs: [{ title: 'Analyst' }],
  });
});

it('mails each reader their own news once a month, and nothing if there is none', async () => {
  const team = await createTeam({ onlyAdminsMailAll: true });
  const [reader, silent] = [await alum(team, 'Reader', 1995), await alum(team, 'Silent', 1995)];
  await updateNotifications(silent, {
    messages: false,
    announcements: false,
    events: false,
    jobs: false,
  });
  await joinedLongAgo(team);
  await endMonth(team);
  expect(await queuedLetters(reader.email)).toEqual([]);

  const [peer, pest] = [await alum(team, 'Peer', 1996), await alum(team, 'Pest', 1995)];
  await alum(team, 'Younger', 2015);
  await blockMember(reader, { teamId: team.id, memberId: pest.memberId });
  await addJob(team, pest, { title: 'Unwanted' });
  await addJob(team, peer);
  await addEvent(team, peer, {
    date: fromNow(9 * DAY)
      .toISOString()
      .slice(0, 10),
  });
  await addEvent(team, peer, { title: 'Far off' });
  await runQueued(notifyOfPost);
  await endMonth(team);

  expect((await queuedLetters(reader.email)).map(({ paragraphs }) => paragraphs)).toEqual([
    [
      expect.stringMatching(/^New from your years:\nPeer Ek.*$/),
      expect.stringMatching(/^Coming events:\nReunion: .*$/),
      'New jobs:\nAnalyst at Ottergrid',
    ],
  ]);
  expect(await queuedLetters(silent.email)).toEqual([]);
});

it('drops a waiting monthly mail whose reader has since unsubscribed, or blocked someone', async () => {
  const team = await createTeam();
  const readers = [
    await alum(team, 'A', 1995),
    await alum(team, 'B', 1995),
    await alum(team, 'C', 1995),
  ];
  await endMonth(team);
  const [letter] = await queuedLetters(readers[0].email);
  await unsubscribe(createVisitor(), { token: letter.unsubscribe.oneClickUrl.split('/').at(-1) });
  await blockMember(readers[1], { teamId: team.id, memberId: readers[0].memberId });
  await runDueJobs();

  const isDropped = async ({ id }) =>
    (await db().outboxMail.findFirstOrThrow({ where: { userId: id } })).status === 'dropped';
  expect(await Promise.all(readers.map(isDropped))).toEqual([true, true, false]);
});

it.each([
  ['a newcomer who leaves', 'Peer', ({ teamId, peer }) => leaveTeam(peer, { teamId })],
  ['a deleted job', 'Analyst', ({ owner, ...ids }) => deleteJobPost(owner, ids)],
  [
    'an edited job',
    'Analyst',
    ({ owner, ...ids }) => editJobPost(owner, { ...JOB, ...ids, title: 'Cox' }),
  ],
  ['a cancelled event', 'Reunion', ({ owner, ...ids }) => deleteEvent(owner, ids)],
])('writes a waiting monthly mail afresh, without %s', async (_, word, change) => {
  const team = await createTeam();
  const { id: teamId, owner } = team;
  const [reader, peer] = [await alum(team, 'Reader', 1995), await alum(team, 'Peer', 1996)];
  const date = fromNow(9 * DAY)
    .toISOString()
    .slice(0, 10);
  const [job, event] = [await addJob(team, owner), await addEvent(team, owner, { date })];
  const mentions = async () =>
    (await queuedLetters(reader.email)).map(({ paragraphs }) => paragraphs.join().includes(word));
  await endMonth(team);
  expect(await mentions()).toEqual([true]);

  await change({ teamId, owner, peer, jobId: job.id, eventId: event.id });
  await runQueued(mailMonthlyNews);
  expect(await mentions()).toEqual([false]);
});

it('mails nothing of a suspended account', async () => {
  const team = await createTeam();
  const [reader, spammer] = [await alum(team, 'Reader', 1995), await alum(team, 'Spam', 1995)];
  await addJob(team, spammer);
  await db().user.update({ where: { id: spammer.id }, data: { suspendedAt: new Date() } });
  await endMonth(team);
  expect(await queuedLetters(reader.email)).toEqual([]);
});
