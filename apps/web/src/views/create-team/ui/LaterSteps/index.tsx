import type { UseFormReturn } from 'react-hook-form';

import { TeamFields } from '@/widgets/team-form';

import type { Step, WizardValues } from '../../model/steps';
import { NamesakeWarning } from '../NamesakeWarning';
import { PlanStep } from '../PlanStep';

export const LaterSteps = ({ form, step }: { form: UseFormReturn<WizardValues>; step: Step }) => (
  <>
    <div hidden={step !== 2}>
      <TeamFields form={form} warning={step === 2 && <NamesakeWarning control={form.control} />} />
    </div>
    {step === 3 && <PlanStep control={form.control} />}
  </>
);
