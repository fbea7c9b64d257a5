'use client';

import { useState } from 'react';

import { TeamPageTop } from '@/entities/workspace';

import { FeatureSwitches } from '../FeatureSwitches';
import { type Secret, UnlockForm } from '../UnlockForm';

export const SpecialFeaturesPage = ({ takes }: { takes: Secret }) => {
  // Held for this visit only: the server asks for it with every change.
  const [password, setPassword] = useState<string | null>(null);
  return (
    <>
      <TeamPageTop title="Special Features" />
      <div className="max-w-xl">
        {password === null ? (
          <UnlockForm takes={takes} onUnlock={setPassword} />
        ) : (
          <FeatureSwitches password={password} onRefused={() => setPassword(null)} />
        )}
      </div>
    </>
  );
};
