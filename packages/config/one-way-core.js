import { readFileSync, readdirSync } from 'node:fs';
import path from 'node:path';

const RELATIVE_IMPORT = /(?:from |import\()'(\.[^']*)'/g;

/**
 * The lint rule for the server's folders: platform imports no feature, a folder is reached only
 * through its index, and no folders import each other in a circle.
 */
export const oneWayCore = (source) => {
  /** `features/events`, and whatever follows it. */
  const locate = (file) => {
    const [layer, name, ...inside] = path.relative(source, file).split(path.sep);
    return { layer, folder: `${layer}/${name}`, isIndex: inside.length === 0 };
  };

  const importsOf = new Map();
  const foldersImportedBy = (folder) => {
    if (!importsOf.has(folder)) {
      const imported = readdirSync(path.join(source, folder), { recursive: true })
        .filter((file) => /(?<!\.test)\.ts$/.test(file))
        .map((file) => path.join(source, folder, file))
        .flatMap((file) =>
          [...readFileSync(file, 'utf8').matchAll(RELATIVE_IMPORT)].map(([, target]) =>
            locate(path.resolve(file, '..', target)),
          ),
        )
        .filter(({ layer }) => layer !== '..');
      importsOf.set(folder, new Set(imported.map((target) => target.folder)));
    }
    return importsOf.get(folder);
  };

  const wayBetween = (from, to, seen = new Set()) => {
    if (from === to) return [to];
    if (seen.has(from)) return null;
    seen.add(from);
    for (const next of foldersImportedBy(from)) {
      const rest = wayBetween(next, to, seen);
      if (rest) return [from, ...rest];
    }
    return null;
  };

  const faultOf = (own, target) => {
    if (target.layer === '..' || target.folder === own.folder) return null;
    if (own.layer === 'platform' && target.layer === 'features')
      return 'Platform imports no feature.';
    if (!target.isIndex) return `Import ${target.folder} through its index.`;
    const wayBack = wayBetween(target.folder, own.folder);
    return wayBack && `This closes a circle: ${[own.folder, ...wayBack].join(' → ')}.`;
  };

  return {
    create: (context) => ({
      'ImportDeclaration, ImportExpression, ExportAllDeclaration, ExportNamedDeclaration': (
        node,
      ) => {
        const target = node.source?.value;
        if (!target?.startsWith('.')) return;
        const { filename } = context;
        const message = faultOf(locate(filename), locate(path.resolve(filename, '..', target)));
        if (message) context.report({ node, message });
      },
    }),
  };
};
