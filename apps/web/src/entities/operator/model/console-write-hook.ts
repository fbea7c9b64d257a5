'use client';

import { useQueryClient } from '@tanstack/react-query';

import { type Send, type WriteOptions, useWrite } from '@/shared/writes';

import { CONSOLE_KEY } from '../api/console-queries';

/** As `writeHook`. The console's lists are fresh before it settles, even if it was refused as outdated. */
export const consoleWriteHook = <Input, Output>(
  send: Send<Input, Output>,
  defaults?: WriteOptions<Input, Output>,
) =>
  function useConsoleWrite(options?: WriteOptions<Input, Output>) {
    const queryClient = useQueryClient();
    return useWrite(
      (input: Input, key) =>
        send(input, key).finally(() => queryClient.invalidateQueries({ queryKey: CONSOLE_KEY })),
      { ...defaults, ...options },
    );
  };
