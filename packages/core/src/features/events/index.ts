export * from './create-event';
export * from './delete-event';
export * from './get-featured-event';
export * from './list-attendees';
export * from './list-events';
export * from './pin-event';
export * from './set-rsvp';
