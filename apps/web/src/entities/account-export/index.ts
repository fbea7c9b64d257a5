export * from './model/account-export-writes';
