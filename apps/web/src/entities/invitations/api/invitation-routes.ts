import { route } from '@/shared/api';

export const invitationRoutes = {
  send: route('POST /api/teams/[teamId]/invitations'),
  preview: route('POST /api/teams/[teamId]/invitations/preview'),
  letter: route('POST /api/teams/[teamId]/invitations/letter'),
  test: route('POST /api/teams/[teamId]/invitations/test'),
  dueReminders: route('GET /api/teams/[teamId]/invitations/reminders'),
  remind: route('POST /api/teams/[teamId]/invitations/reminders'),
  nudge: route('POST /api/teams/[teamId]/invitations/nudges'),
  suggestions: route('GET /api/teams/[teamId]/address-suggestions'),
  suggest: route('POST /api/teams/[teamId]/address-suggestions'),
  decide: route('PUT /api/teams/[teamId]/address-suggestions/[suggestionId]'),
  openMine: route('POST /api/account/invitations/[recordId]'),
};

/** Their only authority is the token of a mailed link. */
export const linkRoutes = {
  accept: route('POST /api/invitations/[token]'),
  places: route('GET /api/invitations/[token]/places'),
  renew: route('POST /api/invitations/[token]/renewal'),
  disown: route('DELETE /api/invitation-claims/[token]'),
  optOut: route('POST /api/opt-out/[token]/[scope]'),
};
