import type { ComponentProps } from 'react';

import { FramedSection } from '@alumni/ui';

export const QuestionGroup = ({ children, ...props }: ComponentProps<typeof FramedSection>) => (
  <FramedSection {...props}>
    <div className="grid gap-5 p-5 sm:grid-cols-2">{children}</div>
  </FramedSection>
);
