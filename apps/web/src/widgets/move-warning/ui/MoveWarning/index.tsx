'use client';

import { useAccount } from '@/entities/accounts';
import { dynamic } from '@/shared/navigation';

const MoveNotice = dynamic(async () => (await import('../MoveNotice')).MoveNotice);

/** On every page while an operator moves the account. Nobody else loads its script. */
export const MoveWarning = () => {
  const movingTo = useAccount()?.movingTo;
  return movingTo && <MoveNotice toEmail={movingTo} />;
};
