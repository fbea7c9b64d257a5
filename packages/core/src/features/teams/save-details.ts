import type * as z from 'zod';

import type { teamDetailsSchema } from '@alumni/domain/teams';

import type { Transaction } from '../../platform/runtime';
import { attachImages } from '../images';
import { chooseSchool } from '../schools';

type Details = Omit<z.output<typeof teamDetailsSchema>, 'bannerId' | 'crestId'>;

export const teamColumns = async (tx: Transaction, { school, links, ...fields }: Details) => ({
  ...fields,
  links: links.map(({ title, url }) => ({ title, url })),
  schoolId: await chooseSchool(tx, school),
});

interface Pictures {
  teamId: string;
  uploaderId: string;
  bannerId?: string | null;
  crestId?: string | null;
}

/** Sets the banner and the crest. One that is left out stays as it is. */
export const setPictures = async (tx: Transaction, { bannerId, crestId, ...owner }: Pictures) => {
  for (const [kind, id] of [
    ['banner', bannerId],
    ['crest', crestId],
  ] as const) {
    if (id !== undefined) await attachImages(tx, { ...owner, kind, ids: id ? [id] : [] });
  }
  await tx.team.updateMany({ where: { id: owner.teamId }, data: { bannerId, crestId } });
};
