export * from './deliver-mail';
export * from './inbox-of';
export * from './queue-mail';
export * from './team-mail';
export type { Letter } from './letter';
