import * as z from 'zod';

import { Prisma } from '@alumni/db';
import { searchText } from '@alumni/domain/fields';
import type { NamesakeReply } from '@alumni/domain/teams';

import { defineRead } from '../../platform/operation';
import { selectRows } from '../../platform/runtime';
import { bundledSchools, describedSchoolId, toWords } from '../schools';

const FILLER = ['the', 'team', 'varsity', 'alumni'];

/** Whether a school has a team of this name. At UConn, "UConn Mens Soccer" is "Men's Soccer". */
export const findNamesake = defineRead({
  access: 'account',
  input: z.object({
    title: searchText,
    // The school: its id, or the description of an unlisted one.
    id: searchText,
    name: searchText,
    city: searchText,
    state: searchText,
  }),
  run: async ({ account, input }): Promise<NamesakeReply> => {
    const schoolId = input.id || describedSchoolId(input);
    const teams = await selectRows<{ id: string; title: string; isMine: boolean }>(
      Prisma.sql`
        SELECT id, title, id IN (SELECT team_id FROM memberships WHERE user_id = ${account.id}) AS "isMine"
        FROM teams WHERE school_id = ${schoolId}`,
      'school-teams',
    );
    const aliases = bundledSchools.find(({ id }) => id === schoolId)?.aliases ?? [];
    const ignored = new Set([...FILLER, ...[input.name, ...aliases].flatMap(toWords)]);
    const gist = (title: string) =>
      toWords(title)
        .filter((word) => !ignored.has(word))
        .sort()
        .join(' ');

    const namesakes = teams.filter(({ title }) => gist(title) === gist(input.title));
    const mine = namesakes.find(({ isMine }) => isMine);
    return { namesake: namesakes.length > 0 ? { teamId: mine?.id ?? null } : null };
  },
});
