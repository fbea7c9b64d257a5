'use client';

import { useQuery } from '@tanstack/react-query';

/** Spends a mailed link once its page runs. The page's own GET, which a mail scanner makes, does not. */
export const useOpenedLink = <Result>(token: string, spend: () => Promise<Result>) =>
  useQuery({ queryKey: ['opened-link', token], queryFn: spend, staleTime: Infinity });
