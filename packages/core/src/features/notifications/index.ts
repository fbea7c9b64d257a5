export * from './notify-of-message';
export * from './notify-of-post';
export * from './unsubscribe';
