import { useRouter } from 'next/navigation';
import { useEffect, useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';

import { AppError } from '@alumni/domain/errors';
import type { ProfileValues } from '@alumni/domain/profiles';
import { blankTeam } from '@alumni/domain/teams';

import { myTeamsQuery, useCreateTeam } from '@/entities/teams';
import { replayEdits, useDraft, useSchemaForm } from '@/shared/form';
import { paths } from '@/shared/routes';

import { markFinished, useLeaveIfFinished } from './finished';
import { type WizardValues, loadSchema } from './steps';
import { useAddressedStep, useStepInDraft } from './useStep';

interface WizardOptions {
  accountId: string;
  profile: ProfileValues;
  onCodeLapsed: (reason: string) => void;
}

/** Joining another team changes the type that the form starts with, which would hide the answers. */
const keepingType: typeof replayEdits = (start, base, draft) => {
  const values = replayEdits(start, base, draft) as WizardValues;
  return { ...values, profile: { ...values.profile, type: (draft as WizardValues).profile.type } };
};

export const useWizard = ({ accountId, profile, onCodeLapsed }: WizardOptions) => {
  const router = useRouter();
  const queryClient = useQueryClient();
  const [addressed, goTo] = useAddressedStep();
  const step = addressed ?? 1;
  const isLeaving = useLeaveIfFinished(accountId);
  const [isCreated, setIsCreated] = useState(false);

  const explain = (error: unknown): never => {
    if (!(error instanceof AppError) || error.code === 'internal')
      throw new AppError('internal', 'An error occurred while creating the team');
    if (error.code === 'gone') onCodeLapsed(error.message);
    const [faultyField] = Object.keys(error.fields ?? {});
    if (faultyField) goTo(faultyField.startsWith('profile') ? 1 : 2);
    throw error;
  };

  const creation = useCreateTeam();
  const create = async (values: WizardValues) => {
    const { id } = await creation
      .mutateAsync({ profile: values.profile, team: values.team })
      .catch(explain);
    draft.clear();
    markFinished(accountId);
    setIsCreated(true);
    queryClient.removeQueries({ queryKey: myTeamsQuery.queryKey });
    router.replace(paths.handguide(id));
  };

  const { form, errors, isSubmitting, formProps } = useSchemaForm<WizardValues>({
    schema: () => loadSchema(step),
    defaultValues: { step: 1, profile, team: blankTeam() },
    onSubmit: (values) => (step === 3 ? create(values) : goTo(step === 2 ? 3 : 2)),
  });
  const draft = useDraft(form, {
    accountId,
    name: 'create-team',
    replay: keepingType,
    press: creation.press,
  });
  useStepInDraft(form, isLeaving);

  // Otherwise the next step would count as submitted, and find fault with every keystroke.
  const { isSubmitSuccessful } = form.formState;
  useEffect(() => {
    if (isSubmitSuccessful) form.reset(undefined, { keepValues: true, keepDefaultValues: true });
  }, [form, isSubmitSuccessful]);

  const discard = () => {
    draft.discard();
    goTo(1);
  };

  return {
    form,
    errors,
    formProps,
    step,
    isLeaving,
    goBack: () => {
      form.clearErrors('root');
      goTo(step === 3 ? 2 : 1);
    },
    draft: { ...draft, discard },
    isCreating: (step === 3 && isSubmitting) || isCreated,
  };
};
