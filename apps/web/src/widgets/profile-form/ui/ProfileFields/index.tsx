'use client';

import type { ReactNode } from 'react';

import { FormProvider, type UseFormReturn } from 'react-hook-form';

import type { ProfileFieldName, ProfileValues } from '@alumni/domain/profiles';

import { PlaceCredit } from '@/entities/places';
import { useIsHydrated } from '@/shared/hooks';

import { type FormOccasion, OccasionContext } from '../../model/form-occasion';
import { useFocusFirstError } from '../../model/useFocusFirstError';
import { useStartAt } from '../../model/useStartAt';
import { QuestionSection } from '../QuestionSection';
import { TypeQuestion } from '../TypeQuestion';

const Questions = ({ startAt }: { startAt?: ProfileFieldName }) => {
  const container = useFocusFirstError();
  const isHydrated = useIsHydrated();
  useStartAt(container, isHydrated ? startAt : undefined);
  return (
    // Text typed before the scripts have loaded would be wiped by them.
    <fieldset ref={container} disabled={!isHydrated} className="min-w-0 space-y-6">
      <QuestionSection
        section="essentials"
        before={<TypeQuestion />}
        after={
          <div className="col-span-full -mb-2">
            <PlaceCredit />
          </div>
        }
      />
      <p className="text-subtle">
        <strong className="text-ink">The rest is optional.</strong> It helps teammates find you, and
        you can add it any time.
      </p>
      <QuestionSection section="photos" />
      <QuestionSection section="team" />
      <QuestionSection section="life" />
      <QuestionSection section="contact" />
    </fieldset>
  );
};

interface ProfileFieldsProps<Values extends { profile: ProfileValues }> extends FormOccasion {
  /** Any form that keeps the profile under `profile`. */
  form: UseFormReturn<Values>;
  startAt?: ProfileFieldName;
}

/** The questions of a profile, the required ones first. */
export const ProfileFields = <Values extends { profile: ProfileValues }>({
  form,
  startAt,
  ...occasion
}: ProfileFieldsProps<Values>): ReactNode => (
  <FormProvider {...form}>
    <OccasionContext value={occasion}>
      <Questions startAt={startAt} />
    </OccasionContext>
  </FormProvider>
);
