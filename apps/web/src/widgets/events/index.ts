export * from './model/useEventEditor';
export * from './ui/EventCard';
export { EventEditorDialog } from './ui/lazy-dialogs';
export * from './ui/FeaturedEvent';
export * from './ui/SampleEvent';
