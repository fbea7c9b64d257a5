import { addMember, countQueries, createTeam } from '@tests/support';
import { addMessage } from '@tests/support/posts';
import { beforeEach, expect, it } from 'vitest';

import { hideConversation, listConversations, listMessages, markRead, sendMessage } from '.';
import { transact } from '../../platform/changes';
import { getAchievements } from '../achievements';
import { endMembership } from '../departures';
import { getPulse } from '../workspace';

let team, ann, bob;

beforeEach(async () => {
  team = await createTeam();
  [ann, bob] = [
    await addMember(team, { firstName: 'Ann' }),
    await addMember(team, { firstName: 'Bob' }),
  ];
});

const inbox = async (person) => (await listConversations(person, { teamId: team.id })).items;
const chat = (partner, more = {}) => ({ teamId: team.id, chatId: partner.memberId, ...more });
const hasUnread = async (person) => (await getPulse(person, { teamId: team.id })).hasUnread;

it('lists the latest message of each conversation, cut to thirty characters', async () => {
  await addMessage(team, team.owner, ann, 'First');
  await addMessage(team, ann, bob, 'Hello');
  await addMessage(team, bob, ann, `${'a'.repeat(29)}👍🏽 and more`);

  expect(await inbox(ann)).toMatchObject([
    {
      partner: { firstName: 'Bob' },
      preview: `${'a'.repeat(29)}👍🏽...`,
      isMine: false,
      isUnread: true,
    },
    { preview: 'First' },
  ]);
  expect(await countQueries(() => inbox(ann))).toBe(2);
});

it('marks as read only what the reader has seen', async () => {
  const seen = await addMessage(team, ann, bob);
  const later = await addMessage(team, ann, bob);
  expect(await hasUnread(ann)).toBe(false);

  await markRead(bob, chat(ann, { upTo: seen.id }));
  expect(await hasUnread(bob)).toBe(true);
  await markRead(bob, chat(ann, { upTo: later.id }));
  expect(await hasUnread(bob)).toBe(false);
});

it('hides a conversation for each side alone, until a new message brings it back', async () => {
  await addMessage(team, bob, ann);
  await hideConversation(ann, chat(bob));
  expect([(await inbox(ann)).length, (await inbox(bob)).length, await hasUnread(ann)]).toEqual([
    0,
    1,
    false,
  ]);

  await hideConversation(bob, chat(ann));
  expect([await inbox(ann), await inbox(bob)]).toEqual([[], []]);

  await addMessage(team, bob, ann, 'Still there?');
  expect([...(await inbox(ann)), ...(await inbox(bob))]).toMatchObject([
    { preview: 'Still there?' },
    { preview: 'Still there?' },
  ]);
});

it('keeps a conversation, unread, whose newest message came after the one that was seen', async () => {
  const seen = await addMessage(team, bob, ann);
  await addMessage(team, bob, ann, 'One more thing');
  expect(await hideConversation(ann, { ...chat(bob), upTo: seen.id })).toEqual({ isHidden: false });
  expect(await inbox(ann)).toMatchObject([{ preview: 'One more thing', isUnread: true }]);
});

it('stores a message once for its key, which only its sender sees', async () => {
  for (const sendKey of ['a', 'a', 'b'])
    await sendMessage(ann, { ...chat(bob), content: 'ha', sendKey });
  const keysFor = async (reader, partner) =>
    (await listMessages(reader, chat(partner))).items.map(({ sendKey }) => sendKey);
  expect(await keysFor(ann, bob)).toEqual(['b', 'a']);
  expect(await keysFor(bob, ann)).toEqual([null, null]);
});

it('starts one thread when both write first at the same instant', async () => {
  await Promise.all([addMessage(team, ann, bob), addMessage(team, bob, ann)]);
  expect((await listMessages(ann, chat(bob))).items).toHaveLength(2);
  expect(await inbox(bob)).toHaveLength(1);
});

it('keeps a conversation from the owner, and from the same pair in another team', async () => {
  await addMessage(team, ann, bob, 'Private');
  const other = await createTeam();
  await addMember(other, { person: ann });
  const bobThere = await addMember(other, { person: bob });

  expect((await listMessages(team.owner, chat(bob))).items).toEqual([]);
  expect((await listMessages(ann, chat(bobThere, { teamId: other.id }))).items).toEqual([]);
});

it('pages back through a long chat without a gap', async () => {
  const sent = Array.from({ length: 55 }, (_, index) => `Message ${index}`);
  for (const content of sent) await addMessage(team, ann, bob, content);
  const first = await listMessages(bob, chat(ann));
  await addMessage(team, ann, bob, 'While paging');
  const second = await listMessages(bob, chat(ann, { cursor: first.nextCursor }));

  expect([...first.items, ...second.items].map(({ content }) => content)).toEqual(
    sent.toReversed(),
  );
});

it('keeps what one side wrote after the other has left, and takes no more', async () => {
  await addMessage(team, ann, bob, 'Mine');
  await addMessage(team, bob, ann, 'Theirs');
  await transact((work) => endMembership(work, { teamId: team.id, membershipId: bob.memberId }));

  const [{ chatId, partner }] = await inbox(ann);
  expect([partner, await hasUnread(ann)]).toEqual([null, false]);
  expect((await listMessages(ann, { teamId: team.id, chatId })).items).toMatchObject([
    { content: 'Mine' },
  ]);
  await expect(addMessage(team, ann, bob)).rejects.toThrow('no longer on this team');
});

it('refuses a blank message, and one to yourself', async () => {
  await expect(addMessage(team, ann, bob, ' \n ')).rejects.toThrow('Message is required');
  await expect(addMessage(team, ann, ann)).rejects.toThrow('yourself');
});

it('counts a first message as an achievement of its sender', async () => {
  await addMessage(team, ann, bob);
  expect(await getAchievements(ann, { teamId: team.id })).toEqual({
    hasPhoto: false,
    hasInterests: false,
    hasMessaged: true,
  });
  expect((await getAchievements(bob, { teamId: team.id })).hasMessaged).toBe(false);
});
