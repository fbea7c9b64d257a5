export * from './api/upload-picture';
