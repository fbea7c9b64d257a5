'use client';

import type { ReactNode } from 'react';

import { Flag, ImageIcon, Link2 } from 'lucide-react';
import { FormProvider, type UseFormReturn } from 'react-hook-form';

import { TEAM_LIMITS } from '@alumni/domain/teams';
import { FramedSection } from '@alumni/ui';

import { useIsHydrated } from '@/shared/hooks';

import type { TeamForm } from '../../model/team-form';
import { LookFields } from '../LookFields';
import { QuickLinkFields } from '../QuickLinkFields';
import { SchoolFields } from '../SchoolFields';
import { TextField } from '../TextField';

interface TeamFieldsProps<Values extends TeamForm> {
  /** Any form that keeps the details under `team`. */
  form: UseFormReturn<Values>;
  /** Shown under the name and the school. */
  warning?: ReactNode;
  /** Shown under the banner. */
  gallery?: ReactNode;
  anyBannerImage?: boolean;
}

/** A team's details, for creating and editing it. */
export const TeamFields = <Values extends TeamForm>({
  form,
  warning,
  gallery,
  anyBannerImage,
}: TeamFieldsProps<Values>) => (
  <FormProvider {...form}>
    {/* Text typed before the scripts have loaded would be wiped by them. */}
    <fieldset disabled={!useIsHydrated()} className="min-w-0 space-y-6">
      <FramedSection title="About the team" icon={<Flag />}>
        <div className="grid gap-5 p-5 sm:grid-cols-[1fr_10rem]">
          <TextField
            name="team.title"
            label="Team name"
            required
            max={TEAM_LIMITS.title}
            placeholder="e.g. Women's Soccer"
          />
          <TextField name="team.foundedYear" label="Founded year" required inputMode="numeric" />
          <SchoolFields />
          {warning}
          <TextField
            name="team.description"
            label="Description"
            required
            multiline
            max={TEAM_LIMITS.description}
            hint="A sentence or two for your team's home page. You can change it later."
            className="col-span-full"
          />
        </div>
      </FramedSection>
      <FramedSection title="Sport, color and pictures (optional)" icon={<ImageIcon />}>
        <div className="space-y-6 p-5">
          <LookFields anyBannerImage={anyBannerImage} />
          {gallery}
        </div>
      </FramedSection>
      <FramedSection title="Links (optional)" icon={<Link2 />}>
        <div className="divide-y divide-ink/15">
          <TextField
            name="team.donationUrl"
            label="Donation URL"
            inputMode="url"
            hint="Adds a Donate button to the top of every team page."
            className="p-5"
          />
          <QuickLinkFields />
        </div>
      </FramedSection>
    </fieldset>
  </FormProvider>
);
