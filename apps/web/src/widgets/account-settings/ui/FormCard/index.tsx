import type { ComponentProps, ReactNode } from 'react';

import { Button, FramedSection } from '@alumni/ui';

import { StackedForm } from '@/shared/form';

interface FormCardProps extends Omit<ComponentProps<typeof StackedForm>, 'footer'> {
  /** Heads the card and labels its button. */
  title: string;
  icon: ReactNode;
  pending: boolean;
}

export const FormCard = ({ title, icon, pending, ...form }: FormCardProps) => (
  <FramedSection title={title} icon={icon}>
    <StackedForm
      {...form}
      aria-label={title}
      className="scroll-mt-32 p-5"
      footer={
        <div className="flex justify-end">
          <Button type="submit" pending={pending}>
            {title}
          </Button>
        </div>
      }
    />
  </FramedSection>
);
