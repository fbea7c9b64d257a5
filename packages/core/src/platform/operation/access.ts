import type { Account } from '@alumni/domain/accounts';
import { AppError } from '@alumni/domain/errors';
import type { MemberType } from '@alumni/domain/members';
import { type Permission, type Role, can } from '@alumni/domain/permissions';

/** Who may call an operation. A permission applies in the team that the input's `teamId` names. */
export type Access = 'anyone' | 'account' | 'operator' | Permission;

export interface Member {
  id: string;
  teamId: string;
  role: Role;
  type: MemberType;
}

export interface Caller {
  account: Account | null;
  member: Member | null;
}

/** What an operation can rely on once its access rule has passed. */
export type Admitted<Rule extends Access> = Rule extends Permission
  ? { account: Account; member: Member; teamId: string }
  : { account: Rule extends 'anyone' ? Account | null : Account };

export const isPermission = (rule: Access): rule is Permission =>
  rule !== 'anyone' && rule !== 'account' && rule !== 'operator';

/** Outsiders are told that a team or the console does not exist, never that it is forbidden. */
const check = (rule: Access, { account, member }: Caller): Admitted<Access> => {
  if (rule === 'anyone') return { account };
  if (rule === 'operator' && !account?.isOperator) throw new AppError('not_found', 'Not found');
  if (!account)
    throw new AppError('signed_out', 'You are signed out. Please log in and try again.');
  if (!isPermission(rule)) return { account };
  if (!member) throw new AppError('not_found', 'Team not found');
  if (!can(member, rule))
    throw new AppError('forbidden', 'Your role on this team does not allow that.');
  return { account, member, teamId: member.teamId };
};

export const admit = <Rule extends Access>(rule: Rule, caller: Caller) =>
  check(rule, caller) as Admitted<Rule>;
