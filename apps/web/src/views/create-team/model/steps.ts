import type { ProfileValues } from '@alumni/domain/profiles';
import type { TeamValues } from '@alumni/domain/teams';

export interface WizardValues {
  /** Kept with the draft, so that coming back later resumes here. */
  step: Step;
  profile: ProfileValues;
  team: TeamValues;
}

export const STEP_NUMBERS = [1, 2, 3] as const;

export type Step = (typeof STEP_NUMBERS)[number];

export const STEPS = {
  1: {
    title: 'Profile Setup',
    lead: 'First, a little about you. Only your teammates will see it.',
  },
  2: {
    title: 'Team Details',
    lead: 'Now the team. Four answers are enough, and the rest can wait.',
  },
  3: {
    title: 'Plan Selection',
    lead: 'Last step. Look things over, then create your team.',
  },
};

export const loadSchema = async (step: Step) => (await import('./step-schemas')).STEP_SCHEMAS[step];

/** A step cannot be reached, even through its address, before the earlier ones pass. */
export const reachableStep = async (wanted: Step, values: WizardValues): Promise<Step> => {
  for (const step of STEP_NUMBERS.filter((earlier) => earlier < wanted))
    if (!(await loadSchema(step)).safeParse(values).success) return step;
  return wanted;
};
