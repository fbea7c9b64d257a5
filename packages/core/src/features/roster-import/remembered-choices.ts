import type { Meaning } from '@alumni/domain/roster-import';

import type { Transaction } from '../../platform/runtime';
import type { Remembered } from './file/open-sheet';

const MOST_REMEMBERED = 1000;

export const recallChoices = async (client: Transaction, teamId: string): Promise<Remembered> => {
  const kept = await client.rosterImportChoices.findUnique({ where: { teamId } });
  return {
    sheet: kept?.sheet ?? null,
    headings: new Map(kept?.headings as [string, Meaning][] | undefined),
  };
};

/** The oldest choices give way to the newest. */
export const rememberChoices = async (
  tx: Transaction,
  teamId: string,
  { sheet, learned }: { sheet: string | undefined; learned: [string, Meaning][] },
): Promise<void> => {
  if (!sheet && learned.length === 0) return;
  const earlier = await recallChoices(tx, teamId);
  const headings = [...new Map([...earlier.headings, ...learned])].slice(-MOST_REMEMBERED);
  await tx.rosterImportChoices.upsert({
    where: { teamId },
    create: { teamId, sheet, headings },
    update: { sheet, headings },
  });
};
