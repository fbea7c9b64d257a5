export type { SectionScripts } from './model/useScriptsAhead';
export * from './ui/TeamShell';
