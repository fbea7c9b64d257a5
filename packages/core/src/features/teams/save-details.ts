import type * as z from 'zod';

import type { teamDetailsSchema } from '@alumni/domain/teams';

import type { Transaction } from '../../platform/runtime';
import { attachImages } from '../images';
import { chooseSchool } from '../schools';

type Details = Omit<z.output<typeof teamDetailsSchema>, 'bannerId'>;

export const teamColumns = async (tx: Transaction, { school, links, ...fields }: Details) => ({
  ...fields,
  links: links.map(({ title, url }) => ({ title, url })),
  schoolId: await chooseSchool(tx, school),
});

interface Banner {
  teamId: string;
  bannerId: string | null;
  uploaderId: string;
}

export const setBanner = async (tx: Transaction, { bannerId, ...owner }: Banner) => {
  await attachImages(tx, { ...owner, kind: 'banner', ids: bannerId ? [bannerId] : [] });
  await tx.team.updateMany({ where: { id: owner.teamId }, data: { bannerId } });
};
