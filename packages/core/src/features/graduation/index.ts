export * from './graduate-class';
export * from './list-classes';
export * from './profile-nudge';
export * from './prompt-graduates';
