import { KeyRound } from 'lucide-react';

import type { CodesPage } from '@alumni/domain/operator';
import { Fact, FactGrid, FramedSection } from '@alumni/ui';

import { CreatedTeams } from '../CreatedTeams';

export const StandingCode = ({ code, ...created }: CodesPage['standing']) =>
  (code !== null || created.teamCount > 0) && (
    <FramedSection title="Standing code" icon={<KeyRound />} className="mb-6">
      <FactGrid>
        <Fact label="Set by EARLY_ACCESS_CODE">
          <p className="font-mono font-bold tracking-widest">{code ?? 'Not set'}</p>
          <p className="text-subtle">It has no limit. To end it, unset it and restart the app.</p>
        </Fact>
        <Fact label="Teams created">
          <CreatedTeams codeId="standing" {...created} />
        </Fact>
      </FactGrid>
    </FramedSection>
  );
