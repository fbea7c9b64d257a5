export * from './decide-join-request';
export * from './join-team';
export * from './list-join-requests';
export * from './open-invitation';
export * from './sent-join-requests';
