'use client';

import type { FieldValues, UseFormReturn } from 'react-hook-form';

import { type DraftOptions, useDraft } from '@/shared/form';

import { useAccount } from './useAccount';

/** A form's draft, for whoever is signed in. */
export const useOwnDraft = <Values extends FieldValues>(
  form: UseFormReturn<Values>,
  options: Omit<DraftOptions, 'accountId'>,
) => useDraft(form, { ...options, accountId: useAccount()?.id ?? '' });
