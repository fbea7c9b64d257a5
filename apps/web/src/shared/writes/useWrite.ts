'use client';

import { useEffect, useRef, useState } from 'react';

import { type UseMutationOptions, useMutation } from '@tanstack/react-query';

import { AppError } from '@alumni/domain/errors';

import { notify } from '../notify';
import { Press, wasSaved } from './press';
import { noteTapMovesPage, watchTaps } from './second-tap';

export type Send<Input, Output> = (input: Input, key: string) => Promise<Output>;

export interface WriteOptions<Input, Output> extends Pick<
  UseMutationOptions<Output, Error, Input>,
  'onSuccess' | 'onError' | 'onSettled' | 'scope'
> {
  /**
   * The screen shows a failure beside the button, so the same press again is its retry. Otherwise
   * a failure is a toast, and every press is a write of its own.
   */
  showsError?: boolean;
  /** Words the toast. */
  failure?: (error: Error) => string;
  /** It adds something, so a corrected retry would add a second if the first did arrive. */
  adds?: boolean;
}

const refuseIfAdded = async (press: Press, input: unknown) => {
  const earlier = press.replacedBy(input);
  if (!earlier || !(await wasSaved(earlier))) return;
  press.resume();
  throw new AppError(
    'conflict',
    'What you sent before your latest changes was saved after all. Send again to add this as well.',
  );
};

/** A write that happens once for each press, and never fails silently. */
export const useWrite = <Input = void, Output = unknown>(
  send: Send<Input, Output>,
  { showsError = false, failure, adds, onError, ...options }: WriteOptions<Input, Output> = {},
) => {
  const [press] = useState(() => new Press());
  const isOnScreen = useRef(false);
  useEffect(() => {
    isOnScreen.current = true;
    watchTaps();
    return () => void (isOnScreen.current = false);
  }, []);

  const mutation = useMutation({
    ...options,
    meta: { handlesError: true },
    mutationFn: async (input: Input) => {
      if (!showsError) noteTapMovesPage();
      if (adds) await refuseIfAdded(press, input);
      return press.send(input, (key) => send(input, key), showsError);
    },
    onError: (error, ...rest) => {
      if (!showsError || !isOnScreen.current) notify.error(failure?.(error) ?? error.message);
      return onError?.(error, ...rest);
    },
  });

  const reset = () => {
    press.resume();
    mutation.reset();
  };
  return { ...mutation, press, reset };
};

/** What a confirmation needs of a write. */
export interface Write<Input> {
  mutate: (input: Input, options: { onSuccess: () => void }) => void;
  reset: () => void;
  isPending: boolean;
  error: Error | null;
}

/** Makes an entity's hook for one route. A screen adds what it does afterwards. */
export const writeHook = <Input, Output>(
  send: Send<Input, Output>,
  defaults?: WriteOptions<Input, Output>,
) =>
  function useRouteWrite(options?: WriteOptions<Input, Output>) {
    return useWrite(send, { ...defaults, ...options });
  };
