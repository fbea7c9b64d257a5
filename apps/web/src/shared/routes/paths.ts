import type { Audience, InviteKey } from '@alumni/domain/invites';

import { type Query, withQuery } from './with-query';

export type TeamSection =
  | 'directory'
  | 'recommended'
  | 'maps'
  | 'events'
  | 'jobs'
  | 'inbox'
  | 'achievements'
  | 'historical'
  | 'classes'
  | 'roster'
  | 'roles'
  | 'edit-profile'
  | 'edit-team'
  | 'subscription'
  | 'special-features';

/** The addresses that take arguments; fixed ones are written where they are used. */
export const paths = {
  team: (teamId: string, section?: TeamSection, query?: Query) =>
    withQuery(section ? `/team/${teamId}/${section}` : `/team/${teamId}`, query),
  invite: (key: InviteKey, as?: Audience) =>
    withQuery(`/invite/${'token' in key ? key.token : key.code}`, { as }),
  invitePoster: (teamId: string, as?: Audience) => withQuery(`/invite-poster/${teamId}`, { as }),
  joinProfile: (key: InviteKey, as?: Audience) => withQuery('/join-team/profile', { ...key, as }),
  welcome: (token: string) => `/welcome/${token}`,
  welcomeProfile: (token: string) => `/welcome/${token}/profile`,
  congratulations: (teamId: string) => withQuery('/congratulations', { teamId }),
  handguide: (teamId: string) => withQuery('/handguide', { teamId }),
  onboardingGuide: (teamId: string) => `/onboarding-guide/${teamId}`,
  earlyAccess: (code?: string) => withQuery('/early-access', { code }),
  logIn: (next?: string) => withQuery('/auth', { tab: 'log-in', next }),
  forgotPassword: (next?: string) => withQuery('/auth', { tab: 'forgot', next }),
  /** My Teams, for someone who tried a page of a team that they are not on. */
  turnedAway: () => withQuery('/teams', { from: 'team' }),
  signUp: (next?: string) => withQuery('/auth', { next }),
};
