export * from './ui/EventCard';
export * from './ui/EventEditorDialog';
export * from './ui/FeaturedEvent';
export * from './ui/SampleEvent';
