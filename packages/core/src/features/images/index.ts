export * from './attach-images';
export * from './clean-up-images';
export * from './get-image';
export * from './image-files';
export * from './upload-image';
