import { createHash } from 'node:crypto';

import { AppError } from '@alumni/domain/errors';
import { FILE_TOO_LARGE, ROSTER_LIMITS } from '@alumni/domain/roster';
import type { ImportChoices } from '@alumni/domain/roster-import';

import { defineLimit } from '../../platform/limits';
import { db } from '../../platform/runtime';
import { isZip } from '../../platform/spreadsheets';
import { HOUR } from '../../platform/time';
import { estimateExportBytes } from '../roster';
import { readRosterFile } from './file/read-roster-file';
import { recallChoices } from './remembered-choices';

const uploadsPerAccount = defineLimit({ name: 'roster-uploads', allowed: 1000, per: HOUR });

interface Upload {
  account: { id: string };
  teamId: string;
  input: { file: Blob; choices: ImportChoices };
}

/** About how much larger a workbook is as CSV. */
const PACKING = 4;

/** How much text an upload works on, with the roster that it is compared to. */
export const weighUpload = async ({ teamId, input: { file } }: Upload): Promise<number> => {
  const isPacked = isZip(Buffer.from(await file.slice(0, 4).arrayBuffer()));
  return file.size * (isPacked ? PACKING : 1) + (await estimateExportBytes(db(), teamId));
};

export const readUpload = async ({ account, teamId, input }: Upload) => {
  if (input.file.size > ROSTER_LIMITS.fileBytes) throw new AppError('too_large', FILE_TOO_LARGE);
  await uploadsPerAccount.take(account.id);
  const bytes = Buffer.from(await input.file.arrayBuffer());
  const file = await readRosterFile(bytes, input.choices, await recallChoices(db(), teamId));

  // The guesses count too: they change when another import teaches us a heading.
  const { sheet, headerRow, columns } = file.table?.layout ?? {};
  const reading = [input.choices, sheet, headerRow, columns?.map(({ meaning }) => meaning)];
  const checksum = createHash('sha256').update(bytes).update(JSON.stringify(reading)).digest('hex');
  return { file, checksum };
};
