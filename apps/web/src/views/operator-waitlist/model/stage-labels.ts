import type { WaitlistStage } from '@alumni/domain/operator';

export const STAGE_LABELS: Record<WaitlistStage, string> = {
  waiting: 'Waiting',
  undelivered: 'Not delivered',
  invited: 'Invited',
  created: 'Team created',
};
