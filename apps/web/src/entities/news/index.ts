export * from './api/news-queries';
