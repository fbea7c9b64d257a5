import { AppError } from '@alumni/domain/errors';
import { noInput } from '@alumni/domain/fields';
import type { ImportOutcome } from '@alumni/domain/roster-import';

import { defineWrite } from '../../platform/operation';
import type { Transaction } from '../../platform/runtime';
import { settings } from '../../platform/settings';

const isAfterFirstImport = async (tx: Transaction, teamId: string) =>
  (await tx.rosterImport.count({ where: { teamId, isFirst: true } })) > 0;

export const switchOfferFor = async (
  tx: Transaction,
  teamId: string,
): Promise<ImportOutcome['switchOffer']> => {
  const isOn = await tx.team.count({ where: { id: teamId, historicalView: true } });
  if (isOn || !(await isAfterFirstImport(tx, teamId))) return null;
  return settings().specialFeaturesPassword ? 'password' : 'press';
};

/** Takes up the first import's offer. An operator's password is never passed over. */
export const showImportedRoster = defineWrite({
  name: 'show-imported-roster',
  access: 'team.features',
  input: noInput,
  run: async ({ tx, changes, teamId }) => {
    if (settings().specialFeaturesPassword || !(await isAfterFirstImport(tx, teamId)))
      throw new AppError(
        'conflict',
        'Please turn the Historical Directory on in Special Features.',
      );
    await tx.team.updateMany({ where: { id: teamId }, data: { historicalView: true } });
    changes.toTeam(teamId, 'team', 'roster');
  },
});
