export * from './chats';
export * from './hide-conversation';
export * from './list-conversations';
export * from './list-messages';
export * from './mark-read';
export * from './send-message';
export * from './store-message';
