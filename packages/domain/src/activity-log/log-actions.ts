export type LogAction =
  | 'created'
  | 'joined'
  | 'left'
  | 'removed'
  | 'let-back'
  | 'approved-join'
  | 'declined-join'
  | 'approval-on'
  | 'approval-off'
  | 'rotated-invite'
  | 'promoted'
  | 'demoted'
  | 'transferred'
  /** Its detail is the new member type. */
  | 'changed-type'
  /** Its detail is the class year. */
  | 'graduated-class'
  | 'claimed'
  | 'withdrew-claim'
  | 'declined-claim'
  | 'operator-granted-claim'
  | 'operator-rejected-claim';
