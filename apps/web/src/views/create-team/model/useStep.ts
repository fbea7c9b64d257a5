import { useEffect } from 'react';

import type { UseFormReturn } from 'react-hook-form';

import { useScreenInAddress } from '@/shared/hooks';

import { STEP_NUMBERS, type WizardValues, reachableStep } from './steps';

/** The step lives in the address, so that the browser's Back returns one step too. */
export const useAddressedStep = () => useScreenInAddress('step', STEP_NUMBERS);

/** Keeps the address and the draft on the same step. Call it after the draft has been restored. */
export const useStepInDraft = (form: UseFormReturn<WizardValues>, isLeaving: boolean): void => {
  const [addressed, setAddressed] = useAddressedStep();
  useEffect(() => {
    if (isLeaving) return;
    const values = form.getValues();
    const wanted = addressed ?? values.step;
    let isCurrent = true;
    // Without its schemas the step stands: the server checks everything at the end.
    void reachableStep(wanted, values)
      .catch(() => wanted)
      .then((step) => {
        if (!isCurrent) return;
        if (step !== values.step) form.setValue('step', step);
        if (step !== addressed) setAddressed(step, 'replace');
      });
    return () => void (isCurrent = false);
  }, [form, isLeaving, addressed, setAddressed]);
};
