export * from './notify-of-message';
export * from './notify-of-post';
export * from './still-subscribed';
export * from './unsubscribe';
export * from './notify-attendees';
export * from './notification-mail';
export * from './set-team-mail';
