import * as z from 'zod';

import { AppError } from '@alumni/domain/errors';
import { IMPORT_TIMEOUT_MS } from '@alumni/domain/roster';
import { type ImportOutcome, rosterUploadSchema } from '@alumni/domain/roster-import';

import { defineWrite } from '../../platform/operation';
import { lockRoster, readWholeRoster, waitInLine } from '../roster';
import { applyPlan } from './apply-plan';
import { effectOf, planImport } from './plan-import';
import { readUpload, weighUpload } from './read-upload';
import { rememberChoices } from './remembered-choices';
import { switchOfferFor } from './show-roster';

export const importRoster = defineWrite({
  name: 'import-roster',
  access: 'roster.manage',
  input: rosterUploadSchema.extend({
    // In the address, the checksum also tells one file's receipt from another's.
    checksum: z.string('Please preview the file first'),
    effect: z.string('Please preview the file again').optional(),
  }),
  teamLock: 'late',
  timeoutMs: IMPORT_TIMEOUT_MS,
  prepare: async (context) => {
    const leaveLine = await waitInLine(await weighUpload(context));
    try {
      const { file, checksum } = await readUpload(context);
      const error = file.failure ?? file.problems.report().errors[0];
      if (error) throw new AppError('invalid', error);
      if (checksum !== context.input.checksum)
        throw new AppError(
          'conflict',
          'The file, or how it is read, has changed since its preview. Please check it again.',
        );
      return { file, leaveLine };
    } catch (error) {
      leaveLine();
      throw error;
    }
  },
  discard: ({ leaveLine }) => Promise.resolve(leaveLine()),
  run: async (work): Promise<ImportOutcome> => {
    const {
      tx,
      teamId,
      input: { mode, effect, choices },
      prepared: { file, leaveLine },
    } = work;
    await lockRoster(tx, teamId);
    const stored = await readWholeRoster(tx, teamId);
    const plan = await planImport(file, stored, mode);
    if (effect && effect !== (await effectOf(plan))) {
      throw new AppError(
        'conflict',
        'The roster has changed since this preview, so nothing was imported. Please check the preview again.',
      );
    }
    const { steps, matched } = await applyPlan(work, plan, stored);
    await rememberChoices(tx, teamId, { sheet: choices.sheet, learned: file.table?.learned ?? [] });

    const counts = {
      added: plan.added.length,
      changed: plan.changed.length,
      removed: plan.removed.length,
    };
    // One that changed nothing leaves the import before it to be undone.
    const importId = Object.values(counts).some(Boolean) ? crypto.randomUUID() : null;
    if (importId) {
      const earlier = await tx.rosterImport.deleteMany({ where: { teamId } });
      await tx.rosterImport.createMany({
        data: {
          id: importId,
          teamId,
          ...counts,
          isFirst: earlier.count === 0,
          steps: JSON.stringify(steps),
        },
      });
    }
    const switchOffer = await switchOfferFor(tx, teamId);
    leaveLine();
    return { imported: file.rows.length, matched, ...counts, importId, switchOffer };
  },
});
