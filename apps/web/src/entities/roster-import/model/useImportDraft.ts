'use client';

import { useState } from 'react';

import { useMutation } from '@tanstack/react-query';

import { AppError } from '@alumni/domain/errors';
import { FILE_TOO_LARGE, ROSTER_LIMITS } from '@alumni/domain/roster';
import type { ImportChoices, ImportMode, RosterPreview } from '@alumni/domain/roster-import';

import { useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';

import { importRoutes } from '../api/import-routes';

export interface ImportDraft {
  /** Null for pasted rows. */
  fileName: string | null;
  file: Blob;
  mode: ImportMode;
  choices: ImportChoices;
}

export const uploadOf = ({ file, mode, choices }: ImportDraft) => ({
  file,
  mode,
  inForm: { choices: JSON.stringify(choices) },
});

/** What is to be imported, and how. Each change previews it again, and stores nothing. */
export const useImportDraft = () => {
  const teamId = useWorkspace().team.id;
  const [preview, setPreview] = useState<RosterPreview | null>(null);
  const reading = useMutation({
    meta: { handlesError: true },
    mutationFn: (draft: ImportDraft) => {
      if (draft.file.size > ROSTER_LIMITS.fileBytes)
        throw new AppError('too_large', FILE_TOO_LARGE);
      return importRoutes.preview({ teamId, ...uploadOf(draft) });
    },
  });
  const draft = reading.variables;
  // Only the latest call's callback runs, so a slow earlier answer cannot take its place.
  const read = (next: ImportDraft) => reading.mutate(next, { onSuccess: setPreview });

  const start = (source: Pick<ImportDraft, 'file' | 'fileName'>) => {
    setPreview(null);
    read({ ...source, mode: 'merge', choices: source.fileName ? {} : { encoding: 'utf-8' } });
  };

  return {
    draft,
    /** The last one that arrived, which stays on screen while the next is read. */
    preview,
    isCurrent: reading.isSuccess,
    isReading: reading.isPending,
    error: reading.error,
    // A copy, so that saving the spreadsheet again cannot change what is confirmed.
    chooseFile: async (chosen: File) => {
      try {
        const isTaken = chosen.size <= ROSTER_LIMITS.fileBytes;
        start({
          fileName: chosen.name,
          file: isTaken ? new Blob([await chosen.arrayBuffer()]) : chosen,
        });
      } catch {
        notify.error(
          'That file could not be opened. Close it in other programs, and choose it again.',
        );
      }
    },
    paste: (text: string) => start({ fileName: null, file: new Blob([text]) }),
    setMode: (mode: ImportMode) => draft && read({ ...draft, mode }),
    choose: (changed: ImportChoices) =>
      draft && read({ ...draft, choices: { ...draft.choices, ...changed } }),
    readAgain: () => draft && read(draft),
    startOver: () => {
      setPreview(null);
      reading.reset();
    },
  };
};
