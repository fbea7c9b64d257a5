import { defineReindex } from '../../platform/reindex';
import { searchColumns } from './search-columns';
import { updateMemberships } from './update-memberships';

export const reindexMembers = defineReindex({
  table: 'memberships',
  version: 4,
  part: 'members',
  rewrite: async (tx, ids) => {
    const members = await tx.membership.findMany({
      where: { id: { in: ids } },
      include: { hometownPlace: true, locationPlace: true },
    });
    await updateMemberships(
      tx,
      members.map((member) => ({ id: member.id, ...searchColumns(member) })),
    );
  },
});
