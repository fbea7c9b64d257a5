export * from './api/account-queries';
export * from './model/account-writes';
export * from './model/useAccount';
export * from './model/useOpenedLink';
export * from './model/useOwnDraft';
export * from './model/useSignOut';
export * from './ui/AccountProvider';
