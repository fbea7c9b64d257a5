export * from './ui/BannerField';
export * from './ui/PhotoField';
export * from './ui/GalleryField';
export * from './ui/CrestField';
