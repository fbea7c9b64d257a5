'use client';

import type { ComponentProps } from 'react';

import { useHeaderTitle } from '../../model/useHeaderTitle';

/** Where the header names the page, the page's own heading gives up its room. */
export const BelowHeader = (props: ComponentProps<'div'>) => (
  <div data-titled={useHeaderTitle() === 'Home' ? undefined : ''} {...props} />
);
