import { onTestFinished, vi } from 'vitest';

import { db } from '@alumni/core/platform/runtime';

/** Until the test ends, writes run in full and are then undone, so one request can be sent again and again. */
export const rollBackWrites = () => {
  const transaction = db().$transaction.bind(db());
  const spy = vi.spyOn(db(), '$transaction').mockImplementation((write, options) =>
    transaction(async (tx) => {
      const result = await write(tx);
      await tx.$executeRaw`SET CONSTRAINTS ALL IMMEDIATE`;
      await tx.$executeRaw`ROLLBACK AND CHAIN`;
      return result;
    }, options),
  );
  onTestFinished(() => spy.mockRestore());
};
