export const DELETE_WORD = 'DELETE';

export const TYPE_DELETE_MESSAGE = 'Please type "DELETE" exactly to confirm';

export const TRANSFER_FIRST_MESSAGE =
  'You must transfer ownership before leaving the team. You can do this at the Team Roles page.';

/** What leaving would do for one member. An owner can leave only as the last one. */
export type LeavingOutcome = 'leaves' | 'must-transfer' | 'deletes-team';
