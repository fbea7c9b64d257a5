import { onlyRecords, rosterEntrySchema } from '@alumni/domain/roster';

import type { Work } from '../../platform/operation';
import { insertRecords, readFewEntries, updateRecords } from '../roster';

/** Gives up to `take` pasted people their record, or their record its address. Says how many. */
export const recordPasted = async (
  work: Work,
  { teamId, batchId }: { teamId: string; batchId: string },
  take: number,
): Promise<number> => {
  const { tx } = work;
  const people = await tx.invitation.findMany({
    where: { teamId, batchId, status: 'queued', pastedName: { not: null } },
    take,
  });
  if (people.length === 0) return 0;

  const namesakes = await readFewEntries(
    tx,
    teamId,
    onlyRecords(people.flatMap(({ recordId }) => recordId ?? [])),
  );
  const free = new Map(namesakes.flatMap((entry) => (entry.email ? [] : [[entry.id, entry]])));
  const [found, added] = [[], []] as [typeof namesakes, typeof namesakes];
  const ids = people.map(({ recordId, email, pastedName: name, pastedYear: classYear }) => {
    const entry = free.get(recordId ?? '');
    if (entry) {
      free.delete(entry.id);
      found.push({ ...entry, email });
      return entry.id;
    }
    const fields = rosterEntrySchema.parse({ name, email, classYear });
    const id = crypto.randomUUID();
    added.push({ ...fields, id, isJoined: false, memberId: null });
    return id;
  });

  await updateRecords(tx, teamId, found);
  await insertRecords(tx, teamId, added);
  await tx.$executeRaw`
    UPDATE invitations i SET record_id = (${ids}::uuid[])[array_position(given, i.inbox)], pasted_name = NULL
    FROM (SELECT ${people.map(({ inbox }) => inbox)}::text[] AS given) people
    WHERE i.team_id = ${teamId}::uuid AND i.inbox = ANY (given)`;
  work.changes.toTeam(teamId, 'roster');
  return people.length;
};
