const holder = globalThis as Record<symbol, unknown>;

/**
 * One value for the whole process. The CLI and each Next.js bundle load their own copy of a
 * module, so a module-level variable would mean several pools or several copies of a large table.
 */
export const processWide = <Value>(name: string, create: () => Value): Value =>
  (holder[Symbol.for(`alumni.${name}`)] ??= create()) as Value;
