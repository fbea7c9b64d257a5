import type { ComponentProps } from 'react';

import { Notice } from '@alumni/ui';

import { useFocusOnArrival } from '@/shared/hooks';

/** Takes the place of the button that was pressed, and its focus. */
export const OutcomeNotice = (notice: ComponentProps<typeof Notice>) => (
  <Notice
    tone="success"
    className="outline-hidden"
    {...useFocusOnArrival<HTMLDivElement>()}
    {...notice}
  />
);
