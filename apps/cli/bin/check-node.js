import { readFileSync } from 'node:fs';

/** @type {{ engines: { node: string } }} */
const { engines } = JSON.parse(
  readFileSync(new URL('../../../package.json', import.meta.url), 'utf8'),
);

/**
 * Why the app cannot run on this version of Node, if it cannot. It uses nothing that an old one lacks.
 * @param {string} version
 */
export const faultOfNode = (version) => {
  const [major = 0, minor = 0] = version.split('.').map(Number);
  const ranges = [...engines.node.matchAll(/(\^|>=)(\d+)\.(\d+)/g)];
  const fits = ranges.some(([, kind, oldestMajor, oldestMinor]) =>
    major === Number(oldestMajor)
      ? minor >= Number(oldestMinor)
      : kind === '>=' && major > Number(oldestMajor),
  );
  const oldest = ranges.map(([, , ...parts]) => parts.join('.')).join(', ');
  return fits
    ? undefined
    : `The app cannot run on Node ${version}. It needs ${oldest}, or a later release of one of those.`;
};
