import type { MemberSummary } from '../members';
import type { Role } from '../permissions';

export const ADMIN_LIMIT = 50;

export const PROMOTION_SEARCH_LIMIT = 5;

/** A member as admins see them in Team Roles, the one place that shows sign-in addresses. */
export interface RoleHolder extends MemberSummary {
  role: Role;
  email: string;
}

export interface TeamRoles {
  owner: RoleHolder | null;
  admins: RoleHolder[];
}

export interface RemovedPerson {
  /** The removal's, never the account's. */
  id: string;
  name: string;
  removedAt: string;
}

/** What waits for one admin's answer. Only the owner answers claims. */
export interface Waiting {
  joinRequests: number;
  claims: number;
  reports: number;
}
