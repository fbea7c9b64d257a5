import { noInput } from '@alumni/domain/fields';
import { fileNameOf } from '@alumni/domain/text';

import { defineLimit } from '../../platform/limits';
import { FileReply, defineRead } from '../../platform/operation';
import { db } from '../../platform/runtime';
import { HOUR, dayOf } from '../../platform/time';
import { accountFiles, pictureFiles } from './account-files';
import { zipOf } from './archive';
import { teamFiles } from './team-files';

const downloads = defineLimit({ name: 'account-export', allowed: 10, per: HOUR });

const READ_ME = `Your data from Athlete Alumni

teams      A folder for each team: your profile, posts, RSVPs and conversations
pictures   Your photos, and any others that you uploaded
The rest   Your account, feedback, reports you sent, and a list of recent mail to you

Any text editor opens these files. Times are in UTC.

Left out are your password, other people's reports and blocks, and whatever
a team's roster shows to its admins alone. Ask an admin about that.
`;

export const exportAccount = defineRead({
  access: 'account',
  input: noInput,
  run: async ({ account }) => {
    await downloads.take(account.id);
    const members = await db().membership.findMany({
      where: { userId: account.id },
      include: { team: true },
      orderBy: { joinedAt: 'asc' },
    });
    const files = [{ path: 'README.txt', content: [READ_ME] }, ...accountFiles(account)];
    for (const [index, member] of members.entries()) {
      const folder = `teams/${index + 1}-${fileNameOf(member.team.title)}`;
      for (const { path, content } of await teamFiles(member))
        files.push({ path: `${folder}/${path}`, content });
    }
    const memberIds = members.map(({ id }) => id);
    return new FileReply({
      body: zipOf([...files, ...(await pictureFiles(account.id, memberIds))]),
      contentType: 'application/zip',
      saveAs: `my-data_${dayOf(new Date())}.zip`,
    });
  },
});
