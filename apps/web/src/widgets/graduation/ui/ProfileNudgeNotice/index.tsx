'use client';

import { useWorkspace } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';

const NudgeCard = dynamic(async () => (await import('../NudgeCard')).NudgeCard);

/** Few members have a nudge, so only they load its script. */
export const ProfileNudgeNotice = () => useWorkspace().me.nudge && <NudgeCard />;
