import pino from 'pino';

import { processWide } from '../process-wide';

const create = () =>
  pino({
    level:
      Object.keys(pino.levels.values)
        .concat('silent')
        .find((level) => level === process.env.LOG_LEVEL) ?? 'info',
    base: { pid: process.pid },
    timestamp: pino.stdTimeFunctions.isoTime,
    formatters: { level: (level) => ({ level }) },
    // PostgreSQL's errors quote the row they refused.
    redact: ['err.detail', 'err.where', 'err.meta', 'err.client'],
  });

/** JSON lines on standard output. Nothing is sent anywhere. */
export const log = processWide('log', create);
