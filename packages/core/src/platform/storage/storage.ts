import path from 'node:path';

import { settings } from '../settings';
import { localFolder } from './local-folder';

/** Where files live. Names are chosen by the app, never by a user. */
export interface Storage {
  /** Resolves once the file would survive a power cut. */
  save: (name: string, content: Uint8Array) => Promise<void>;
  read: (name: string) => Promise<Uint8Array<ArrayBuffer> | null>;
  /** A file that is already gone is no error. */
  remove: (name: string) => Promise<void>;
  list: () => Promise<string[]>;
  savedAt: (name: string) => Promise<Date | null>;
}

export const storage = (): Storage => localFolder(path.join(settings().dataDir, 'uploads'));
