import { render, screen } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';

import { Menu, MenuItem } from '.';

test('the first press opens it, and choosing by keyboard acts, closes and returns the focus', async () => {
  const onLogOut = vi.fn();
  render(
    <Menu trigger={<button>Account</button>}>
      <MenuItem asChild>
        <a href="#settings">Settings</a>
      </MenuItem>
      <MenuItem onClick={onLogOut}>Log Out</MenuItem>
    </Menu>,
  );
  await userEvent.keyboard('{Tab}{Enter}');
  await screen.findByRole('menuitem', { name: 'Settings' });

  await userEvent.keyboard('{End}{Enter}');

  expect(onLogOut).toHaveBeenCalledOnce();
  expect(screen.getByRole('button', { name: 'Account', expanded: false })).toHaveFocus();
});
