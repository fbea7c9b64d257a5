import { screen } from '@testing-library/react';
import { renderInTeam } from '@tests/support/render';
import { expect, it, vi } from 'vitest';

import { EditRecordDialog } from '.';

const open = (notes) =>
  renderInTeam(
    <EditRecordDialog
      record={{ id: 'tess', name: 'Tess Pellworth', stillAlive: true, notes }}
      onClose={vi.fn()}
    />,
  );

it('shows an old draft beside what another admin has saved since', async () => {
  const earlier = open(null);
  await earlier.user.type(screen.getByLabelText('Notes'), 'Cox');
  earlier.unmount();

  open('Captain');
  expect(screen.getByRole('alert')).toHaveTextContent(/Notes was also changed.*Cox.*Captain/);
});
