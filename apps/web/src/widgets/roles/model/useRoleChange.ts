'use client';

import { AppError } from '@alumni/domain/errors';
import { fullName } from '@alumni/domain/members';
import type { RoleHolder } from '@alumni/domain/roles';

import { useGiveOwnership } from '@/entities/ownership';
import { useChangeRole } from '@/entities/roles';
import { notify } from '@/shared/notify';

const reporting = (done: string, failed: string) => ({
  onSuccess: () => notify.success(done),
  failure: (error: Error) =>
    `${failed}: ${error instanceof AppError ? error.message : 'An unknown error occurred.'}`,
});

export const useRoleChange = (member: RoleHolder, role: 'admin' | 'member') => {
  const name = fullName(member);
  const { mutate, isPending } = useChangeRole(
    role === 'admin'
      ? reporting(`${name} is now an admin.`, `Failed to promote ${name}`)
      : reporting(`${name} is no longer an admin.`, `Failed to demote ${name}`),
  );
  return { isPending, mutate: () => mutate({ memberId: member.id, role }) };
};

export const useTransfer = (heir: RoleHolder) =>
  useGiveOwnership(
    reporting(
      `${fullName(heir)} now owns the team. You are an admin.`,
      'Failed to transfer ownership',
    ),
  );
