import type { ComponentProps, ReactElement, ReactNode } from 'react';

import * as Radix from '@radix-ui/react-dropdown-menu';

import { cn } from '../lib/cn';
import { FLOATING_PANEL, OPTION_ROW } from '../lib/overlay-recipes';

export interface MenuProps {
  /** The button that opens it. */
  trigger: ReactElement;
  /** The edge of the trigger that the list lines up with. */
  align?: 'start' | 'end';
  /** MenuItems, with an `<hr />` between groups. They unmount on closing, so keep dialogs outside. */
  children: ReactNode;
}

export const OpenedMenu = ({ trigger, align = 'end', children }: MenuProps) => (
  <Radix.Root defaultOpen modal={false}>
    <Radix.Trigger asChild>{trigger}</Radix.Trigger>
    <Radix.Content
      loop
      align={align}
      sideOffset={8}
      collisionPadding={8}
      className={cn(
        FLOATING_PANEL,
        'max-h-(--radix-dropdown-menu-content-available-height) w-60 overflow-y-auto outline-none [&_hr]:border-ink/15',
      )}
    >
      {children}
    </Radix.Content>
  </Radix.Root>
);

interface MenuItemProps extends ComponentProps<typeof Radix.Item> {
  tone?: 'default' | 'danger';
}

export const Item = ({ tone, className, ...props }: MenuItemProps) => (
  <Radix.Item
    className={cn(
      OPTION_ROW,
      'gap-3 font-medium focus-visible:-outline-offset-4 data-disabled:pointer-events-none data-disabled:opacity-45',
      tone === 'danger'
        ? 'text-danger data-highlighted:bg-danger-soft'
        : 'data-highlighted:inverse',
      className,
    )}
    {...props}
  />
);
