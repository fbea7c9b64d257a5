import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import path from 'node:path';

import { OperatorError, onShutdown } from './shutdown.js';

/** @param {string[]} segments */
export const fromRoot = (...segments) => path.resolve(import.meta.dirname, '../../..', ...segments);

/** @type {{ version: string, packageManager: string }} */
export const manifest = JSON.parse(readFileSync(fromRoot('package.json'), 'utf8'));

/**
 * Runs the workspace's pinned pnpm, which npm fetches on first use.
 * @param {string[]} args
 */
export const runPnpm = async (args) => {
  const child = spawn('npx', ['--yes', '--prefer-offline', manifest.packageManager, ...args], {
    cwd: fromRoot(),
    stdio: ['ignore', 'pipe', 'pipe'],
    // Its own process group, so that one signal reaches everything it starts.
    detached: true,
  });
  const closed = once(child, 'close');
  onShutdown(async () => {
    if (!child.pid || child.exitCode !== null || child.signalCode) return;
    process.kill(-child.pid, 'SIGINT');
    await closed;
  });

  let output = '';
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding('utf8').on('data', (text) => (output += text));
  }
  await closed;
  return { passed: child.exitCode === 0, output };
};

/**
 * Announces a step, and shows its output only if it fails.
 * @param {string} label
 * @param {string[]} args
 */
export const runStep = async (label, args) => {
  console.log(`${label}…`);
  const { passed, output } = await runPnpm(args);
  if (!passed) throw new OperatorError(`${output}\n${label} failed; the reason is above.`);
};
