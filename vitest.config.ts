import { readFileSync, readdirSync } from 'node:fs';
import { availableParallelism } from 'node:os';

import react from '@vitejs/plugin-react';
import { defineConfig } from 'vitest/config';

const root = import.meta.dirname;
const resolve = { alias: { '@/': `${root}/apps/web/src/`, '@tests/': `${root}/tests/` } };

const testsIn = (folders, ending) =>
  folders.flatMap((folder) =>
    readdirSync(`${root}/${folder}`, { recursive: true })
      .filter((file) => file.endsWith(ending))
      .map((file) => `${folder}/${file}`),
  );

const replacesModules = (file) =>
  /vi\.mock\(|closeDatabase\(/.test(readFileSync(`${root}/${file}`, 'utf8'));

/** Loading the app is most of a file's cost, so files share a process unless they replace a module or the database. */
const projectsFor = (name, files, { plugins, ...test }) =>
  [false, true].map((isolate) => ({
    plugins,
    resolve,
    test: {
      ...test,
      name: isolate ? `${name} apart` : name,
      isolate,
      include: files
        .filter((file) => replacesModules(file) === isolate)
        .map((file) => file.replace(/[()[\]]/g, '\\$&')),
    },
  }));

export default defineConfig({
  test: {
    // The default on two cores is one worker, which would sit idle while PostgreSQL answers.
    maxWorkers: Math.max(2, availableParallelism() - 1),
    projects: [
      ...projectsFor('rules', testsIn(['packages/domain/src', 'apps/web/src'], '.test.ts'), {
        setupFiles: ['tests/setup/seed-properties.ts'],
      }),
      ...projectsFor('components', testsIn(['packages/ui/src', 'apps/web/src'], '.test.tsx'), {
        plugins: [react()],
        environment: 'jsdom',
        setupFiles: ['tests/setup/dom-polyfills.ts', 'tests/setup/components.ts'],
        testTimeout: 30_000,
      }),
      ...projectsFor(
        'server',
        testsIn(['packages/core/src', 'packages/db/src', 'apps/cli/src', 'tests'], '.test.ts'),
        {
          globalSetup: ['tests/setup/postgres.ts'],
          setupFiles: ['tests/setup/seed-properties.ts', 'tests/setup/database.ts'],
          // A process would optimise Prisma's WebAssembly anew, and end before that pays.
          execArgv: ['--liftoff-only'],
          testTimeout: 60_000,
          hookTimeout: 60_000,
        },
      ),
    ],
  },
});
