import path from 'node:path';

import { startCluster } from '@alumni/db/cluster';
import { migrate } from '@alumni/db/migrations';

import { OperatorError, onShutdown } from '../../bin/shutdown.js';
import { CLUSTER_FOLDER } from './data-folder';

export const startPrivateCluster = async (dataDir: string) => {
  const cluster = await startCluster({
    directory: path.join(dataDir, CLUSTER_FOLDER),
    durable: true,
  });
  onShutdown(cluster.stop);
  return cluster;
};

const CERTIFICATE_CURE =
  "Here sslmode=require also checks the server's certificate: add sslrootcert=<your provider's CA file> to the address, or write sslmode=no-verify to encrypt without checking";

/** A name with several addresses fails once for each, under an error with no message. */
export const reasonOf = (error: unknown): string => {
  if (error instanceof AggregateError) return reasonOf(error.errors[0]);
  const reason = error instanceof Error ? error.message : String(error);
  return /certificate|altnames/i.test(reason) ? `${reason}. ${CERTIFICATE_CURE}` : reason;
};

/** Returns the address of a migrated database: the operator's, or else a private one. */
export const openDatabase = async (dataDir: string, givenUrl: string | undefined) => {
  const url = givenUrl ?? (await startPrivateCluster(dataDir)).url;
  await migrate(url).catch((error: unknown) => {
    const where = givenUrl ? 'at DATABASE_URL' : `in ${dataDir}`;
    throw new OperatorError(`The database ${where} cannot be used: ${reasonOf(error)}.`);
  });
  return url;
};
