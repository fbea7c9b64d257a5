import { Suspense } from 'react';

import { dynamic } from '@/shared/navigation';

// Its list of domains weighs 9 KB, and most texts hold no address.
const Linkified = dynamic(async () => (await import('./Linkified')).Linkified);
const MAY_HOLD_ADDRESS = /\.\p{L}|:\/\//u;

/** What someone typed, with its web addresses as links. It takes the colour of the text around it. */
export const LinkedText = ({ text }: { text: string }) =>
  MAY_HOLD_ADDRESS.test(text) ? (
    <Suspense fallback={text}>
      <Linkified text={text} />
    </Suspense>
  ) : (
    text
  );
