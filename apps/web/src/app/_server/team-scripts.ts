import { existsSync, readFileSync } from 'node:fs';

import type { SectionScripts } from '@/views/team-shell';

const TEAM_ROUTE = '/team/[teamId]';

interface BuiltRoute {
  route: string;
  firstLoadChunkPaths: string[];
}

/** Turbopack writes this with every build. The phone journey fails if an upgrade changes it. */
const REPORT = '.next/diagnostics/route-bundle-stats.json';

const isBuilt = () =>
  process.env.NODE_ENV === 'production' && existsSync(/* turbopackIgnore: true */ REPORT);

const readBuild = (): SectionScripts => {
  const report = readFileSync(/* turbopackIgnore: true */ REPORT, 'utf8');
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
export const teamScripts = (): SectionScripts => (scripts ??= isBuilt() ? readBuild() : {});
