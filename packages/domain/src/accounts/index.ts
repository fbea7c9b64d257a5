export * from './account';
export * from './auth-schemas';
export * from './messages';
export * from './password-fields';
export * from './same-site-path';
export * from './settings-schemas';
export * from './mailed-code';
export * from './school-address';
