'use client';

import { Ellipsis, type LucideIcon } from 'lucide-react';

import { Button, IconButton, Menu, MenuItem } from '@alumni/ui';

export interface MoreAction {
  label: string;
  Icon: LucideIcon;
  run: () => void;
  isDangerous?: boolean;
  isRunning?: boolean;
}

interface MoreActionsProps {
  actions: MoreAction[];
  disabled: boolean;
  pending: boolean;
}

/** Buttons where there is room for them, and a menu on a phone. */
export const MoreActions = ({ actions, ...state }: MoreActionsProps) => (
  <>
    <div className="md:hidden">
      <Menu
        trigger={
          <IconButton label="More actions" {...state}>
            <Ellipsis />
          </IconButton>
        }
      >
        {actions.map(({ label, Icon, run, isDangerous }) => (
          <MenuItem key={label} tone={isDangerous ? 'danger' : 'default'} onClick={run}>
            <Icon aria-hidden /> {label}
          </MenuItem>
        ))}
      </Menu>
    </div>
    {actions.map(({ label, Icon, run, isDangerous, isRunning }) => (
      <Button
        key={label}
        size="sm"
        className="max-md:hidden"
        variant={isDangerous ? 'danger' : 'outline'}
        disabled={state.disabled || (state.pending && !isRunning)}
        pending={isRunning}
        onClick={run}
      >
        <Icon aria-hidden /> {label}
      </Button>
    ))}
  </>
);
