/** What the log calls each thing an operator does. A write goes by its own name. */
export const LOG_LABELS: Record<string, string> = {
  'send-codes': 'Sent codes',
  'remove-from-waitlist': 'Removed a waitlist entry',
  'export-waitlist': 'Exported the waitlist',
  'create-code': 'Made a code',
  'revoke-code': 'Revoked a code',
  'write-to-owner': 'Wrote to an owner',
  'pause-team-mail': 'Paused bulk mail',
  'resume-team-mail': 'Resumed bulk mail',
  'find-account': 'Looked up an account',
  'suspend-account': 'Suspended an account',
  'restore-account': 'Restored an account',
  'start-account-move': 'Started a move',
  'cancel-account-move': 'Cancelled a move',
  'decide-claim': 'Decided an ownership request',
  'settle-operator-report': 'Settled a report',
  'approve-school': 'Approved a school',
  'merge-school': 'Merged a school',
  'retry-mail': 'Retried mail',
  'send-test-mail': 'Sent a test mail',
  'mark-feedback': 'Marked feedback',
};

/** Steps of a move that no operator takes. */
export const MOVE_STEP_LABELS = {
  'move-confirmed': 'The new address confirmed a move',
  'move-stopped': 'The holder of the account stopped a move',
  'move-dropped': 'A move was dropped',
  'move-finished': 'An account was moved',
};

export type MoveStep = keyof typeof MOVE_STEP_LABELS;
