import { signIn } from '@alumni/core/accounts';
import { blockMember } from '@alumni/core/blocks';
import { seedDemo } from '@alumni/core/demo';
import { sendMessage } from '@alumni/core/inbox';
import { tallyTeams } from '@alumni/core/operator';
import { db } from '@alumni/core/platform/runtime';
import { fileReport } from '@alumni/core/reports';

import { mailedSignUpCode, startEmailChange, startSignUp } from './accounts';
import { addClaim } from './claims';
import { createAccountMove } from './early-access';
import { stageImage } from './images';
import { fillInvitationTables } from './invitations';
import { askToJoin, giveBanner } from './joining';
import { PASSWORD, createPerson, createVisitor } from './people';
import { importCsv } from './roster';
import { addMember } from './teams';

export const signInAs = async (email) => {
  const browser = createVisitor();
  await signIn(browser, { email, password: PASSWORD });
  return { ...browser, password: PASSWORD };
};

/** What a dump could mangle: quotes, a tab, line breaks, COPY's own markers and distant letters. */
export const AWKWARD_TEXT = 'It\'s "Łukasz" 🥍\tC:\\new\n\\.\n\\N';

/** A tiny demo, plus a row in each table that the demo leaves empty. Its pictures are tiny too. */
export const fillEveryTable = async () => {
  await seedDemo({ teams: 1, members: 12, password: PASSWORD });
  const team = await db().team.findFirstOrThrow();
  const coach = await signInAs('coach@demo.test');

  await db().image.deleteMany();
  await giveBanner(team, await stageImage(coach, 'banner'));
  const { memberId } = await addMember(team, { firstName: 'José', lastName: 'O’Quill' });
  await sendMessage(
    { ...coach, retryKey: 'a-message-sent-once' },
    { teamId: team.id, chatId: memberId, content: AWKWARD_TEXT },
  );
  await blockMember(coach, { teamId: team.id, memberId: (await addMember(team)).memberId });
  await fileReport(coach, { teamId: team.id, memberId, reason: AWKWARD_TEXT });
  await db().announcementRead.create({ data: { membershipId: memberId, readUpTo: new Date() } });
  await createAccountMove();
  await tallyTeams.perform({});
  await addClaim(team);
  await askToJoin(team);
  await startSignUp({ email: 'newcomer@example.test' });
  await startEmailChange(coach);
  await mailedSignUpCode(createVisitor(), { email: 'freshman@example.test' });
  await db().mailSender.createMany({ data: {}, skipDuplicates: true });
  await db().mailPause.create({ data: { teamId: team.id } });
  await db().refusedAddress.create({ data: { email: 'gone@example.test', reason: '550 Unknown' } });
  await db().notice.create({
    data: { userId: (await createPerson()).id, teamId: team.id, kind: 'declined' },
  });
  await db().accountDeletion.create({ data: { userId: crypto.randomUUID() } });
  await fillInvitationTables({ ...team, owner: { memberId } });
  const record = await db().rosterRecord.findFirstOrThrow({ where: { membershipId: null } });
  await db().rosterMismatch.create({ data: { recordId: record.id, membershipId: memberId } });
  await importCsv({ id: team.id, owner: coach }, 'Who\nNell Example', {
    columns: { 0: 'name' },
    headerRow: 1,
  });
  await db().rosterSnapshot.create({
    data: { teamId: team.id, recordCount: 1, csv: 'Name,Class Year\r\nNell Example,1987\r\n' },
  });
};
