import { readFileSync } from 'node:fs';

import type { SectionScripts } from '@/views/team-shell';

const TEAM_ROUTE = '/team/[teamId]';

interface BuiltRoute {
  route: string;
  firstLoadChunkPaths: string[];
}

/** Turbopack writes this report with every build. The phone journey fails if an upgrade changes it. */
const readBuild = (): SectionScripts => {
  const report = readFileSync(
    /* turbopackIgnore: true */ '.next/diagnostics/route-bundle-stats.json',
    'utf8',
  );
  const pages = (JSON.parse(report) as BuiltRoute[]).filter(({ route }) =>
    route.startsWith(TEAM_ROUTE),
  );
  const isOnEveryPage = (file: string) =>
    pages.every((page) => page.firstLoadChunkPaths.includes(file));

  return Object.fromEntries(
    pages.map(({ route, firstLoadChunkPaths }) => [
      route.slice(TEAM_ROUTE.length + 1),
      firstLoadChunkPaths
        .filter((file) => !isOnEveryPage(file))
        .map((file) => file.replace('.next', '/_next')),
    ]),
  );
};

let scripts: SectionScripts | undefined;

/** What each page of a team adds to the script of their shell. Under hot reload nothing is built. */
export const teamScripts = (): SectionScripts =>
  (scripts ??= process.env.NODE_ENV === 'production' ? readBuild() : {});
