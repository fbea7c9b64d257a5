import { mkdtemp, rm } from 'node:fs/promises';
import os from 'node:os';
import path from 'node:path';

import { onShutdown, shutDown } from '../../bin/shutdown.js';
import { forgetRealServices } from '../forget-real-services';
import { generateCode } from '../workspace/tasks';
import { type Check, type Tally, build, format, journeys, lint, tests, types } from './checks';
import { findBrowser } from './find-browser';

const LANES = 2;
const NO_BROWSER =
  'The browser journeys did not run: no Chrome or Chromium was found. Install one (on Debian: apt-get install chromium), or set CHROME_PATH to its program.';

export const runChecks = async () => {
  forgetRealServices();
  Reflect.deleteProperty(process.env, 'NODE_ENV');
  delete process.env.E2E_DEV;
  const reports = await mkdtemp(path.join(os.tmpdir(), 'alumni-reports-'));
  onShutdown(() => rm(reports, { recursive: true }));
  await generateCode();

  const total: Tally = { passed: 0, failed: 0 };
  const failures = new Set<Check>();
  const perform = async (check: Check) => {
    console.log(`${check.name}: running`);
    const started = Date.now();
    const { passed, failed, output } = await check.run();
    total.passed += passed;
    total.failed += failed;
    if (failed) failures.add(check);
    const seconds = Math.round((Date.now() - started) / 1000);
    console.log(`${output}${check.name}: ${failed ? 'FAILED' : 'ok'} (${seconds} s)`);
  };

  // Longest first. The journeys wait on real time, so they get the machine to themselves.
  const queue = [tests(path.join(reports, 'tests.json')), lint, build, types, format];
  await Promise.all(
    Array.from({ length: LANES }, async () => {
      for (let check = queue.shift(); check; check = queue.shift()) await perform(check);
    }),
  );

  if (failures.has(build)) {
    console.log('The browser journeys did not run: they need the build.');
  } else if (findBrowser()) {
    await perform(journeys(path.join(reports, 'journeys.json')));
  } else {
    console.log(NO_BROWSER);
    if (['true', '1'].includes(process.env.CI ?? '')) total.failed++;
  }

  if (failures.size) console.log(`\nFailed: ${[...failures].map(({ name }) => name).join(', ')}`);
  console.log(`\n${total.passed} passed, ${total.failed} failed`);
  process.exitCode = total.failed ? 1 : 0;
  await shutDown();
};
