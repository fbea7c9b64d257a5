import { type SyntheticEvent, useEffect, useRef, useState } from 'react';

import { AppError } from '@alumni/domain/errors';
import type { Arrival, OpenLink } from '@alumni/domain/invitations';

import { useAcceptInvitation } from '@/entities/invitations';
import { notifyAfterLoad } from '@/shared/notify';
import { loadPage, paths } from '@/shared/routes';

const landingOf = ({ teamId, standing, classmates }: Arrival) => {
  if (standing === 'waiting') return '/teams';
  if (!classmates) return paths.team(teamId, 'directory');
  const {
    section,
    years: { from, to },
  } = classmates;
  return paths.team(teamId, section, section === 'classes' ? { from, to } : { q: `${from}-${to}` });
};

/** The server alone checks the answers, which spares a phone the form and schema libraries. */
export const useAcceptance = ({ firstName, lastName, profile, team }: OpenLink, token: string) => {
  const { type, classYear, location, contactChoice } = profile;
  const [answers, setAnswers] = useState({
    ...{ firstName, lastName, type, classYear, location, contactChoice },
    mentoring: true,
    agreed: false,
  });
  const { mutate, error, variables, isPending } = useAcceptInvitation({
    onSuccess: (arrival) => {
      if (arrival.standing === 'member') notifyAfterLoad(`You are in. Welcome to ${team.title}!`);
      return loadPage(landingOf(arrival));
    },
  });

  const form = useRef<HTMLFormElement>(null);
  useEffect(
    () => form.current?.querySelector<HTMLElement>('[aria-invalid=true]')?.focus(),
    [error],
  );

  const fieldErrors = error instanceof AppError ? error.fields : undefined;
  // An error is about the answer that was sent, and goes once that has changed.
  const errors = Object.entries(fieldErrors ?? {}).flatMap(([path, message]) => {
    const name = path.split('.')[0] as keyof typeof answers;
    return variables?.[name] === answers[name] ? [[name, message] as const] : [];
  });
  return {
    answers,
    answer: (change: Partial<typeof answers>) => setAnswers((before) => ({ ...before, ...change })),
    errors: Object.fromEntries(errors),
    failure: fieldErrors ? undefined : error?.message,
    isPending,
    formProps: {
      ref: form,
      noValidate: true,
      onSubmit: (event: SyntheticEvent) => {
        event.preventDefault();
        mutate({ token, ...answers });
      },
    },
  };
};
