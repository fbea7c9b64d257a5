export const INVITATION_STATES = [
  'not_invited',
  'queued',
  'sent',
  'printed',
  'refused',
  'opted_out',
  'joined',
] as const;

/** How far a roster record has come. `printed` is a letter written on a site with no mail server. */
export type InvitationState = (typeof INVITATION_STATES)[number];

export const INVITATION_STATE_LABELS: Record<InvitationState, string> = {
  not_invited: 'Not invited',
  queued: 'Queued',
  sent: 'Sent',
  printed: 'Not sent: no mail server',
  refused: 'Refused',
  opted_out: 'Opted out',
  joined: 'Joined',
};
