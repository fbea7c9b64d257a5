'use client';

import { useState } from 'react';

import type { OpenLink } from '@alumni/domain/invitations';
import { MEMBER_TYPES, MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import { CONTACT_CHOICES, CONTACT_CHOICE_LABELS, fieldFor } from '@alumni/domain/profiles';
import { Button, ChoiceGroup, Field, Input, Notice } from '@alumni/ui';

import { citiesQuery } from '@/entities/invitations';
import { PlaceSearch } from '@/entities/places';
import { useIsHydrated } from '@/shared/hooks';
import { TermsCheckbox } from '@/widgets/credential-fields';

import { useAcceptance } from '../../model/useAcceptance';
import { KnownFacts } from '../KnownFacts';

const TYPES = MEMBER_TYPES.map((value) => ({ value, label: MEMBER_TYPE_LABELS[value] }));
const AUDIENCES = CONTACT_CHOICES.map((value) => ({ value, label: CONTACT_CHOICE_LABELS[value] }));
const YES_OR_NO = [
  { value: true, label: 'Yes' },
  { value: false, label: 'No' },
];

export const AcceptForm = ({ link, token }: { link: OpenLink; token: string }) => {
  const { answers, answer, errors, failure, isPending, formProps } = useAcceptance(link, token);
  const { profile } = link;
  const { type } = answers;
  const [wantsToEdit, setWantsToEdit] = useState(false);
  const [yearError, cityError] = [errors.classYear, errors.location];
  // The roster may hold what a profile refuses, and an error needs its field on screen.
  const isRefused = errors.firstName ?? errors.lastName ?? (profile.classYear && yearError);
  if (isRefused && !wantsToEdit) setWantsToEdit(true);
  const mentoring = fieldFor(type === 'student' ? 'seekingMentorship' : 'openToMentoring');
  const text = (name: 'firstName' | 'lastName' | 'classYear') => ({
    value: answers[name],
    onChange: ({ target }: { target: HTMLInputElement }) => answer({ [name]: target.value }),
  });

  return (
    <form {...formProps}>
      <fieldset disabled={!useIsHydrated()} className="min-w-0">
        <div className="border-b border-ink/15 px-5 pt-4 pb-2 sm:px-6">
          <KnownFacts
            {...answers}
            profile={{
              ...profile,
              type,
              classYear: wantsToEdit ? '' : profile.classYear,
              location: wantsToEdit ? { text: '', placeId: null } : profile.location,
            }}
          />
          <p className="mt-3 flex min-h-11 flex-wrap items-center gap-x-2 text-subtle">
            You can edit all of it once you are in.
            {!wantsToEdit && (
              <button
                type="button"
                className="min-h-11 text-left text-link"
                onClick={() => setWantsToEdit(true)}
              >
                Change name, year or city
              </button>
            )}
          </p>
        </div>

        <div className="space-y-4 p-5 sm:p-6">
          {wantsToEdit && (
            <>
              {link.account === 'new' && (
                <div className="grid grid-cols-2 gap-4 zoomed:grid-cols-1">
                  <Field label="First name" required error={errors.firstName}>
                    <Input autoFocus autoComplete="given-name" {...text('firstName')} />
                  </Field>
                  <Field label="Last name" error={errors.lastName}>
                    <Input autoComplete="family-name" {...text('lastName')} />
                  </Field>
                </div>
              )}
              <ChoiceGroup
                legend="I am"
                options={TYPES}
                value={type}
                onChange={(next) => answer({ type: next })}
              />
            </>
          )}
          {type !== 'coach' && (wantsToEdit || !profile.classYear) && (
            <Field label="Class year" required error={yearError}>
              <Input inputMode="numeric" placeholder="Year of graduation" {...text('classYear')} />
            </Field>
          )}
          {type !== 'student' && (wantsToEdit || !profile.location.text) && (
            <Field label="Current city" required error={cityError}>
              <PlaceSearch
                text={answers.location.text}
                queryFor={(q) => citiesQuery(token, q)}
                onTextChange={(typed) => answer({ location: { text: typed, placeId: null } })}
                onSelect={({ id, label }) => answer({ location: { text: label, placeId: id } })}
              />
            </Field>
          )}
          {type !== 'coach' && (
            <ChoiceGroup
              legend={mentoring.question ?? mentoring.label}
              hint={mentoring.hint}
              options={YES_OR_NO}
              value={answers.mentoring}
              onChange={(next) => answer({ mentoring: next })}
            />
          )}
          <ChoiceGroup
            legend="Who gets your contact details?"
            hint={
              <span className="wrap-anywhere">
                That is {link.email}. Admins always see the address you log in with.
              </span>
            }
            options={AUDIENCES}
            value={answers.contactChoice}
            onChange={(contactChoice) => answer({ contactChoice })}
          />
          <TermsCheckbox
            checked={answers.agreed}
            error={errors.agreed}
            onChange={(agreed) => answer({ agreed })}
          />
          {failure && <Notice tone="danger">{failure}</Notice>}
          <Button type="submit" size="lg" className="w-full" pending={isPending}>
            {link.needsApproval ? 'Ask to Join' : 'Join the Team'}
          </Button>
        </div>
      </fieldset>
    </form>
  );
};
