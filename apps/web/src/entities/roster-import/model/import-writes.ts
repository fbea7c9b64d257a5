'use client';

import { WHOLE_ROSTER } from '@alumni/domain/roster';
import type { RosterPreview } from '@alumni/domain/roster-import';

import { teamWriteHook } from '@/entities/workspace';
import { notify } from '@/shared/notify';

import { importRoutes } from '../api/import-routes';
import { type ImportDraft, uploadOf } from './useImportDraft';

const DOWNLOAD = { failure: () => 'Error downloading CSV. Please try again.' };

export const useRosterTemplate = teamWriteHook(importRoutes.template, DOWNLOAD);
export const useSnapshotDownload = teamWriteHook(importRoutes.snapshot, DOWNLOAD);
export const useUndoImport = teamWriteHook(importRoutes.undo, { showsError: true });
export const useShowRoster = teamWriteHook(importRoutes.show);

interface Confirmed extends Pick<RosterPreview, 'checksum' | 'effect' | 'rosterSize'> {
  teamId: string;
  draft: ImportDraft;
}

export const useConfirmImport = teamWriteHook(
  async ({ teamId, draft, checksum, effect, rosterSize }: Confirmed, key) => {
    if (rosterSize > 0) {
      await importRoutes
        .backup({ teamId, ...WHOLE_ROSTER, isBackup: true })
        .catch(() => notify.error('Failed to backup existing data. Proceeding with import.'));
    }
    return importRoutes.import({ teamId, checksum, effect, ...uploadOf(draft) }, key);
  },
  { showsError: true },
);
