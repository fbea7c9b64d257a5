'use client';

import { useState } from 'react';

import { TeamPageTop } from '@/entities/workspace';

import { FeatureSwitches } from '../FeatureSwitches';
import { UnlockForm } from '../UnlockForm';

export const SpecialFeaturesPage = ({ takesOwnPassword }: { takesOwnPassword: boolean }) => {
  // Held for this visit only: the server asks for it with every change.
  const [password, setPassword] = useState<string | null>(null);
  return (
    <>
      <TeamPageTop title="Special Features" />
      <div className="max-w-xl">
        {password === null ? (
          <UnlockForm takesOwnPassword={takesOwnPassword} onUnlock={setPassword} />
        ) : (
          <FeatureSwitches password={password} />
        )}
      </div>
    </>
  );
};
