export * from './decide-join-request';
export * from './file-join-request';
export * from './get-asked-profile';
export * from './join-team';
export { mailAdminsAboutRequest } from './joining-mail';
export * from './list-join-requests';
export * from './open-invitation';
export * from './sent-join-requests';
