#!/usr/bin/env node
// Runs before anything is installed, so this folder is plain JavaScript that needs only Node.
import path from 'node:path';
import { pathToFileURL } from 'node:url';

import { faultOfNode } from './check-node.js';
import { OperatorError, failWith } from './shutdown.js';
import { USAGE } from './usage.js';

const args = process.argv.slice(2);

try {
  const fault = faultOfNode(process.versions.node);
  if (fault) throw new OperatorError(fault);
  // Loaded only now, since an old Node would crash on them.
  const { fromRoot, manifest } = await import('./run.js');
  const { isInstalledPackage, openWorkingCopy } = await import('./working-copy.js');

  if (args.some((arg) => arg === '--help' || arg === '-h') || args[0] === 'help') {
    console.log(USAGE);
  } else if (args[0] === '--version') {
    console.log(manifest.version);
  } else {
    const root = isInstalledPackage() ? openWorkingCopy() : fromRoot();
    const { launch } = await import(pathToFileURL(path.join(root, 'apps/cli/bin/launch.js')).href);
    await launch(args.length > 0 ? args : ['start']);
  }
} catch (error) {
  await failWith(error);
}
