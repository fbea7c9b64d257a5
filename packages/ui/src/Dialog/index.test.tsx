import { useState } from 'react';

import { render, screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { expect, test, vi } from 'vitest';

import { ConfirmDialog, Dialog } from '..';

const Page = () => {
  const [shown, setShown] = useState(null);
  const close = () => setShown(null);
  return (
    <>
      <button onClick={() => setShown('profile')}>View</button>
      <button onClick={() => setShown('chat')}>Write</button>
      <Dialog open={shown === 'profile'} onOpenChange={close} title="Profile">
        <button onClick={() => setShown('chat')}>Message</button>
      </Dialog>
      {shown === 'chat' && (
        <Dialog open onOpenChange={close} title="Chat">
          <input autoFocus aria-label="Text" />
        </Dialog>
      )}
    </>
  );
};

test.each([
  ['closed', ['View']],
  ['unmounted', ['Write']],
  ['replaced by another, which is then closed', ['View', 'Message']],
])('the focus returns to the opener when a dialog is %s', async (_, clicks) => {
  render(<Page />);
  for (const name of clicks) await userEvent.click(screen.getByRole('button', { name }));
  expect(screen.getByRole('dialog')).toContainElement(document.activeElement);

  await userEvent.keyboard('{Escape}');

  await waitFor(() => expect(screen.getByRole('button', { name: clicks[0] })).toHaveFocus());
});

test('the focus goes to the page when the opener has become disabled', async () => {
  const OneUse = () => {
    const [stage, setStage] = useState('unused');
    return (
      <main tabIndex={-1}>
        <button disabled={stage === 'used'} onClick={() => setStage('asking')}>
          Send
        </button>
        <ConfirmDialog
          open={stage === 'asking'}
          onOpenChange={() => setStage('used')}
          title="Sure?"
          description=""
        />
      </main>
    );
  };
  render(<OneUse />);

  await userEvent.click(screen.getByRole('button', { name: 'Send' }));
  await userEvent.keyboard('{Escape}');

  await waitFor(() => expect(screen.getByRole('main')).toHaveFocus());
});

test('closing a dialog over another returns the focus to the one beneath', async () => {
  const Stack = () => {
    const [asking, setAsking] = useState(false);
    return (
      <Dialog open title="Profile">
        <button onClick={() => setAsking(true)}>Remove</button>
        <ConfirmDialog open={asking} onOpenChange={setAsking} title="Sure?" description="" />
      </Dialog>
    );
  };
  render(<Stack />);

  await userEvent.click(screen.getByRole('button', { name: 'Remove' }));
  await userEvent.click(screen.getByRole('button', { name: 'Cancel' }));

  await waitFor(() => expect(screen.getByRole('button', { name: 'Remove' })).toHaveFocus());
});

test.each([
  ['closes a dialog of text', <p />, 1],
  ['leaves a form open', <form />, 0],
])('a click on the scrim %s', async (_, body, closings) => {
  const onOpenChange = vi.fn();
  render(
    <Dialog open onOpenChange={onOpenChange} title="Notice">
      {body}
    </Dialog>,
  );

  await userEvent.click(screen.getByRole('dialog').parentElement);

  expect(onOpenChange).toHaveBeenCalledTimes(closings);
});

test('a confirmation acts once, and holds still while it is pending', async () => {
  const handlers = { onConfirm: vi.fn(), onOpenChange: vi.fn() };
  const props = { title: 'Leave', description: 'Sure?', confirmLabel: 'Leave Team', ...handlers };
  const { rerender } = render(<ConfirmDialog open {...props} />);
  const confirm = screen.getByRole('button', { name: 'Leave Team' });

  await userEvent.click(confirm);
  rerender(<ConfirmDialog open pending {...props} />);
  await userEvent.keyboard('{Enter}{Escape}');

  expect(confirm).toHaveFocus();
  expect(confirm).toHaveAttribute('aria-busy', 'true');
  expect(handlers.onConfirm).toHaveBeenCalledOnce();
  expect(handlers.onOpenChange).not.toHaveBeenCalled();
});
