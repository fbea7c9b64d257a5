import { pool } from '@alumni/core/platform/runtime';

/** How many queries a read makes. Each takes a connection from the pool once. */
export const countQueries = async (read) => {
  let count = 0;
  const onAcquire = () => count++;
  pool().on('acquire', onAcquire);
  await read().finally(() => pool().off('acquire', onAcquire));
  return count;
};
