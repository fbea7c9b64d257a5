'use client';

import { AppError } from '@alumni/domain/errors';
import { FILE_TOO_LARGE, ROSTER_LIMITS, WHOLE_ROSTER } from '@alumni/domain/roster';

import { teamWriteHook } from '@/entities/workspace';
import { notify } from '@/shared/notify';

import { rosterRoutes } from '../api/roster-routes';

const preview = async ({ teamId, chosen }: { teamId: string; chosen: File }) => {
  if (chosen.size > ROSTER_LIMITS.fileBytes) throw new AppError('too_large', FILE_TOO_LARGE);
  // A copy, so that saving the spreadsheet again cannot change what is confirmed.
  const file = new Blob([await chosen.arrayBuffer()]);
  return { file, ...(await rosterRoutes.preview({ teamId, file })) };
};

const usePreview = teamWriteHook(preview, { showsError: true });

const useConfirm = teamWriteHook(
  async (
    {
      teamId,
      file,
      checksum,
      replaces,
    }: { teamId: string; file: Blob; checksum: string; replaces: number },
    key,
  ) => {
    if (replaces > 0) {
      await rosterRoutes
        .export({ teamId, ...WHOLE_ROSTER, isBackup: true })
        .catch(() => notify.error('Failed to backup existing data. Proceeding with import.'));
    }
    return rosterRoutes.import({ teamId, checksum, file }, key);
  },
  { showsError: true },
);

/** Choosing a file previews it; only `confirm` changes anything. */
export const useImport = (onImported: () => void) => {
  const preview = usePreview();
  const confirm = useConfirm({
    onSuccess: ({ matched }) => {
      notify.success(
        `CSV imported successfully! Matched ${matched} historical records with current team members.`,
      );
      onImported();
    },
  });

  const choose = (chosen: File) => {
    confirm.reset();
    preview.mutate({ chosen });
  };
  return { preview, confirm, choose };
};
