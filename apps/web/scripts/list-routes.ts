import { mkdirSync, readdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

// Lists every route file by its address, as types alone, for `shared/api/route-types.ts`.
const source = path.join(import.meta.dirname, '../src');

const entries = readdirSync(path.join(source, 'app/api'), { recursive: true, encoding: 'utf8' })
  .filter((file) => path.basename(file) === 'route.ts')
  .map((file) => `/api/${path.dirname(file)}`)
  .sort()
  .map((address) => `  '${address}': typeof import('@/app${address}/route');`);

const folder = path.join(source, 'shared/api/generated');
mkdirSync(folder, { recursive: true });
writeFileSync(
  path.join(folder, 'route-files.ts'),
  ['export interface RouteFiles {', ...entries, '}', ''].join('\n'),
);
