export * from './excerpt';
export * from './file-name';
export * from './fold';
export * from './invisible';
export * from './plural';
