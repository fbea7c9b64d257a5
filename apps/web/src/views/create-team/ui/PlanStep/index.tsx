import { BadgeCheck } from 'lucide-react';
import { type Control, useWatch } from 'react-hook-form';

import { imageUrl } from '@alumni/domain/images';
import { schoolLabel } from '@alumni/domain/schools';
import { draftLook } from '@alumni/domain/teams';
import { Badge, Card, FramedSection } from '@alumni/ui';

import { PlanSummary, TeamBanner } from '@/entities/teams';

import type { WizardValues } from '../../model/steps';
import { NamesakeWarning } from '../NamesakeWarning';

export const PlanStep = ({ control }: { control: Control<WizardValues> }) => {
  const team = useWatch({ control, name: 'team' });
  return (
    <div className="space-y-6">
      <NamesakeWarning control={control} />
      <FramedSection
        title="Your plan"
        icon={<BadgeCheck />}
        action={<Badge variant="solid">Selected</Badge>}
      >
        <PlanSummary />
      </FramedSection>
      <Card className="grid items-center sm:grid-cols-[2fr_3fr]">
        <TeamBanner
          src={team.bannerId && imageUrl(team.bannerId, 'thumb')}
          look={draftLook(team)}
          className="max-sm:border-b-2 sm:aspect-auto sm:h-full sm:border-r-2"
        />
        <div className="space-y-1 p-5 wrap-anywhere">
          <p className="label-mono text-subtle">Your team</p>
          <h3 className="text-xl font-bold">{team.title}</h3>
          <p>{schoolLabel(team.school)}</p>
        </div>
      </Card>
    </div>
  );
};
