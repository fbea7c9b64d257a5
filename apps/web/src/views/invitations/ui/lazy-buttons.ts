'use client';

import { dynamic } from '@/shared/navigation';

// Few readers of an invitation meet these, and its first screen must stay light on a phone.

export const RenewButton = dynamic(async () => (await import('./RenewButton')).RenewButton);

export const SwitchAccountButton = dynamic(
  async () => (await import('./SwitchAccountButton')).SwitchAccountButton,
);
