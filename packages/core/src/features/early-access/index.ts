export * from './code-mail-rule';
export * from './codes';
export * from './join-waitlist';
export * from './leave-waitlist';
export * from './letters';
export * from './pass';
export * from './startup-codes';
export * from './verify-code';
