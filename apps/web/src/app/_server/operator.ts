import type { Metadata } from 'next';

import { openConsole } from '@alumni/core/platform/operation';

import { currentAccount, load } from './load';

/** Every console page calls this itself: a page is rendered and sent even when its layout refuses. */
export const requireOperator = (): Promise<void> => load(openConsole);

/** A console page's `generateMetadata`. A fixed title would be sent to everyone. */
export const operatorTitle = (title: string) => async (): Promise<Metadata> => ({
  title: (await currentAccount())?.isOperator ? `${title} · Operator` : 'Page not found',
});
