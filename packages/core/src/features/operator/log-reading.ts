import { db } from '../../platform/runtime';
import { uuidFrom } from '../../platform/secrets';

/** For a read that gives personal data. A page refetches, so the same one is logged once an hour. */
export const logReading = (entry: {
  operatorId: string;
  action: 'find-account' | 'export-waitlist';
  aboutUserId?: string;
  detail?: string;
}) => {
  const hour = new Date().toISOString().slice(0, 13);
  return db().operatorLogEntry.createMany({
    data: { ...entry, id: uuidFrom(JSON.stringify([entry, hour])) },
    skipDuplicates: true,
  });
};
