import type { NotificationTopic } from '../notifications';

export interface Account {
  id: string;
  email: string;
  firstName: string;
  lastName: string;
  isOperator: boolean;
  /** The address that an operator is moving it to. */
  movingTo: string | null;
}

export const SESSION_REFRESH_MS = 4 * 60_000;

export interface OwnedTeam {
  id: string;
  title: string;
  hasOtherMembers: boolean;
}

export interface AccountSettings {
  notifications: Record<NotificationTopic, boolean>;
  /** A new address whose link has not been opened yet. */
  pendingEmail: string | null;
  ownedTeams: OwnedTeam[];
  /** Without one, a mailed code is given wherever the password is asked for. */
  hasPassword: boolean;
}

export type Confirmation =
  { status: 'confirmed'; next: string } | { status: 'needs-password'; email: string };

/** Whom a code or a link was sent to. Someone who is logging in gives no name. */
export interface Addressee {
  email: string;
  firstName: string;
  lastName: string;
}

/** The newest confirmation link and sign-in code that a browser has asked for and not used. */
export type AwaitedMail = Record<'link' | 'code', Addressee | null>;
