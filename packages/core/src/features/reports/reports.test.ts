import { addMember, createOperator, createTeam } from '@tests/support';
import { queuedLetters } from '@tests/support/mail';
import { addMessage } from '@tests/support/posts';
import { beforeEach, expect, it } from 'vitest';

import { fileReport, listOperatorReports, listTeamReports, settleTeamReport } from '.';
import { blockMember, listBlocks, unblockMember } from '../blocks';
import { leaveTeam } from '../departures';
import { listConversations, listMessages } from '../inbox';
import { STILL_SUBSCRIBED } from '../notifications';
import { listTopPicks } from '../top-picks';
import { getPulse } from '../workspace';

let team, ann, bob;

beforeEach(async () => {
  team = await createTeam();
  ann = await addMember(team, { firstName: 'Ann' });
  bob = await addMember(team, { firstName: 'Bob' });
});

const about = ({ memberId }, more = {}) => ({
  teamId: team.id,
  memberId,
  chatId: memberId,
  ...more,
});
const read = async (reader, partner) =>
  (await listMessages(reader, about(partner))).items.map(({ content }) => content);
const picksOf = async (person) => (await listTopPicks(person, { teamId: team.id })).items.length;
const isMailed = (reader, author) =>
  STILL_SUBSCRIBED[0].isWanted({ userId: reader.id, teamId: team.id, authorId: author.memberId });

it('stops messages, mail and picks with a block, shows the blocked person nothing, and undoes it', async () => {
  await addMessage(team, ann, bob, 'Please stop');
  expect([await picksOf(ann), await picksOf(bob), await isMailed(ann, bob)]).toEqual([1, 1, true]);
  await blockMember(ann, about(bob));
  const before = await getPulse(ann, about(bob));

  await addMessage(team, bob, ann, 'Unwanted');
  expect(await read(bob, ann)).toEqual(['Unwanted', 'Please stop']);
  expect(await listMessages(bob, about(ann))).toMatchObject({ isBlocked: false });
  expect(await read(ann, bob)).toEqual(['Please stop']);
  expect((await listConversations(ann, about(bob))).items).toMatchObject([
    { preview: 'Please stop' },
  ]);
  expect(await getPulse(ann, about(bob))).toEqual(before);
  expect([await picksOf(ann), await picksOf(bob), await isMailed(ann, bob)]).toEqual([0, 0, false]);
  await expect(addMessage(team, ann, bob)).rejects.toThrow('You have blocked');

  await leaveTeam(bob, { teamId: team.id });
  bob = await addMember(team, { person: bob });
  expect((await listBlocks(ann)).items).toMatchObject([{ id: bob.memberId, name: 'Bob Tester' }]);
  await unblockMember(ann, about(bob));
  await addMessage(team, bob, ann, 'Sorry');
  expect(await read(ann, bob)).toEqual(['Sorry']);
});

it('holds a block on every team that the two share, and after the blocker leaves one', async () => {
  const track = await createTeam();
  const [annThere, bobThere] = [
    await addMember(track, { person: ann }),
    await addMember(track, { person: bob }),
  ];
  const readThere = async () =>
    (await listMessages(ann, about(bobThere, { teamId: track.id }))).items;
  await blockMember(ann, about(bob));
  expect((await listBlocks(ann)).items).toHaveLength(1);
  await leaveTeam(ann, { teamId: team.id });

  await addMessage(track, bobThere, annThere, 'Unwanted');
  expect(await readThere()).toEqual([]);
  const [{ id: memberId, teamId }] = (await listBlocks(ann)).items;
  await unblockMember(ann, { teamId, memberId });
  await addMessage(track, bobThere, annThere, 'Sorry');
  expect(await readThere()).toMatchObject([{ content: 'Sorry' }]);
});

it('carries only the chosen messages to the admins, and none in their mail', async () => {
  const chosen = await addMessage(team, bob, ann, 'Rude');
  await addMessage(team, bob, ann, 'Private');
  const others = await addMessage(team, bob, team.owner, 'Not hers');
  const report = (messageIds) => fileReport(ann, about(bob, { reason: 'Again', messageIds }));
  await expect(report([others.id])).rejects.toThrow('Only messages that they sent you');
  await report([chosen.id]);

  const { items } = await listTeamReports(team.owner, { teamId: team.id });
  expect(items).toMatchObject([{ subject: 'Bob Tester', messages: [{ content: 'Rude' }] }]);
  expect(JSON.stringify(await queuedLetters(team.owner.email))).toMatch(/^(?!.*Rude).*A report on/);
  await settleTeamReport(team.owner, { teamId: team.id, reportId: items[0].id });
  expect((await listTeamReports(team.owner, { teamId: team.id })).items).toEqual([]);
});

it('sends a report about an admin to the operator alone', async () => {
  const admin = await addMember(team, { role: 'admin' });
  await fileReport(ann, about(admin, { reason: 'Abuse of the role' }));
  expect((await listTeamReports(team.owner, { teamId: team.id })).items).toEqual([]);
  expect(await queuedLetters(team.owner.email)).toEqual([]);
  expect((await listOperatorReports(await createOperator())).items).toMatchObject([
    { reason: 'Abuse of the role' },
  ]);
});

it('says so when only its subject could read a report, and tells them nothing', async () => {
  const operator = await addMember(team, { person: await createOperator(), role: 'admin' });
  const before = await queuedLetters(operator.email);
  await expect(fileReport(ann, about(operator, { reason: 'Rude' }))).rejects.toThrow(
    'nothing was sent',
  );
  expect(await queuedLetters(operator.email)).toEqual(before);
});
