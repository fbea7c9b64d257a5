import type { MemberType } from '../members';

export type Role = 'member' | 'admin' | 'owner';

const RANK: Record<Role, number> = { member: 0, admin: 1, owner: 2 };

/** The lowest role that holds each permission. Operations enforce it; screens follow it. */
const LOWEST_ROLE = {
  'team.view': 'member',
  'team.post': 'member',
  'team.invite': 'member',
  'team.leave': 'member',
  'team.claim': 'member',
  'profile.edit': 'member',
  'team.edit': 'admin',
  'team.subscription': 'admin',
  'team.features': 'admin',
  'members.manage': 'admin',
  'members.export': 'admin',
  'posts.moderate': 'admin',
  'roster.manage': 'admin',
  'roles.change': 'owner',
  'team.guide': 'owner',
  'team.delete': 'owner',
} as const satisfies Record<string, Role>;

export type Permission = keyof typeof LOWEST_ROLE;

interface RoleHolder {
  id: string;
  role: Role;
}

export const can = ({ role }: { role: Role }, permission: Permission): boolean =>
  RANK[role] >= RANK[LOWEST_ROLE[permission]];

/** An admin must be demoted before being removed, which also keeps anyone from removing themselves. */
export const canRemove = (actor: RoleHolder, target: { role: Role }): boolean =>
  can(actor, 'members.manage') && target.role === 'member';

export const canManagePost = (actor: RoleHolder, authorId: string | null): boolean =>
  actor.id === authorId || can(actor, 'posts.moderate');

/** Whether this member's announcements, events and jobs are mailed to the team, as well as shown. */
export const canMailTeam = (actor: { role: Role }, team: { onlyAdminsMailAll: boolean }): boolean =>
  !team.onlyAdminsMailAll || can(actor, 'posts.moderate');

export const canRequestOwnership = ({ role, type }: { role: Role; type: MemberType }): boolean =>
  type === 'coach' && role !== 'owner';
