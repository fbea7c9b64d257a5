export * from './ui/ConversationList';
export * from './ui/NewMessageButton';
