import { hash } from 'node:crypto';

import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { FILE_TOO_LARGE, ROSTER_LIMITS } from '@alumni/domain/roster';

import { defineLimit } from '../../platform/limits';
import { HOUR } from '../../platform/time';
import { requireFileToFit } from './export-size';
import { readRosterFile } from './file/read-roster-file';

export const uploadInput = z.object({ file: z.file('Please choose a CSV file') });

const uploadsPerAccount = defineLimit({ name: 'roster-uploads', allowed: 1000, per: HOUR });

interface Upload {
  account: { id: string };
  teamId: string;
  input: { file: Blob };
}

export const readUpload = async ({ account, input: { file } }: Upload) => {
  if (file.size > ROSTER_LIMITS.fileBytes) throw new AppError('too_large', FILE_TOO_LARGE);
  await uploadsPerAccount.take(account.id);
  const bytes = Buffer.from(await file.arrayBuffer());
  const read = await readRosterFile(bytes);
  await requireFileToFit(read.entries);
  return { ...read, checksum: hash('sha256', bytes) };
};
