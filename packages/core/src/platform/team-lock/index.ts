export * from './lock-team';
export { LockBusy, type LockMode as TeamLock, inTransaction, withoutWaiting } from './locks';
