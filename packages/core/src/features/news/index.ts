export * from './get-news';
export * from './mail-monthly-news';
