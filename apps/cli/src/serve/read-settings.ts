import path from 'node:path';

import { SettingError, parseSettings } from '@alumni/core/platform/settings';

import { fromRoot } from '../../bin/run.js';
import { OperatorError } from '../../bin/shutdown.js';

/** The settings as the operator gave them, with an absolute data folder. */
export const readSettings = () => {
  const dataDir = process.env.DATA_DIR?.trim();
  try {
    return parseSettings({
      ...process.env,
      DATA_DIR: dataDir ? path.resolve(dataDir) : fromRoot('data'),
    });
  } catch (error) {
    throw error instanceof SettingError ? new OperatorError(error.message) : error;
  }
};
