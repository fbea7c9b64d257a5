import type { ComponentProps } from 'react';

import { Checkbox } from '@alumni/ui';

/** The links open in a new tab, so that reading them does not empty the form. */
export const TermsCheckbox = (props: Omit<ComponentProps<typeof Checkbox>, 'children'>) => (
  <Checkbox {...props}>
    I agree to the{' '}
    <a href="/terms" target="_blank" className="text-link">
      Terms
    </a>{' '}
    and{' '}
    <a href="/privacy" target="_blank" className="text-link">
      Privacy Policy
    </a>
  </Checkbox>
);
