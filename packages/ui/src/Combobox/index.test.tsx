import { useState } from 'react';

import { render, screen, waitFor } from '@testing-library/react';
import userEvent from '@testing-library/user-event';
import { beforeAll, expect, test, vi } from 'vitest';

import { Combobox, Dialog } from '..';

const SCHOOLS = [
  { value: '1', label: 'Bethel University', detail: 'Mishawaka, IN' },
  { value: '2', label: 'Bethel University', detail: 'McKenzie, TN' },
];

const Picker = (props) => {
  const [text, setText] = useState('');
  const options = SCHOOLS.filter(({ label }) => text && label.startsWith(text));
  return (
    <Combobox aria-label="School" text={text} onTextChange={setText} options={options} {...props} />
  );
};

beforeAll(() => import('./SuggestionList'));

const input = () => screen.getByRole('combobox', { name: 'School' });

test('tells namesakes apart by keyboard, and points screen readers at the highlight', async () => {
  const onSelect = vi.fn();
  render(<Picker onSelect={onSelect} />);
  expect(input()).toHaveAttribute('aria-expanded', 'false');

  await userEvent.type(input(), 'Beth');
  await screen.findByRole('listbox');
  await userEvent.keyboard('{ArrowDown}{ArrowDown}');
  const second = screen.getByRole('option', { name: /McKenzie/, selected: true });
  expect(input()).toHaveAttribute('aria-activedescendant', second.id);
  expect(input()).toHaveAttribute('aria-controls', screen.getByRole('listbox').id);

  await userEvent.keyboard('{Enter}');
  expect(onSelect).toHaveBeenCalledExactlyOnceWith(SCHOOLS[1]);
  expect(input()).toHaveAttribute('aria-expanded', 'false');
});

test('a click chooses without taking the focus', async () => {
  const onSelect = vi.fn();
  render(<Picker onSelect={onSelect} />);

  await userEvent.type(input(), 'Beth');
  await userEvent.click(screen.getByRole('option', { name: /Mishawaka/ }));

  expect(onSelect).toHaveBeenCalledExactlyOnceWith(SCHOOLS[0]);
  expect(input()).toHaveFocus();
});

test('Enter keeps free text and closes the list; the next Enter submits', async () => {
  const onSelect = vi.fn();
  const onSubmit = vi.fn((event) => event.preventDefault());
  render(
    <form onSubmit={onSubmit}>
      <Picker onSelect={onSelect} />
    </form>,
  );

  await userEvent.type(input(), 'Bet{ArrowDown}h{Enter}');
  expect(onSubmit).not.toHaveBeenCalled();
  await userEvent.keyboard('{Enter}');

  expect(onSubmit).toHaveBeenCalledOnce();
  expect(onSelect).not.toHaveBeenCalled();
  expect(input()).toHaveValue('Beth');
});

test('Home moves the caret', async () => {
  render(<Picker />);
  await userEvent.type(input(), 'Beth{Home}St ');
  expect(input()).toHaveValue('St Beth');
});

test.each([
  [{ loading: true }, 'Searching...'],
  [{ failed: true }, "Suggestions couldn't be loaded."],
  [{ emptyMessage: 'No schools found' }, 'No schools found'],
])('with %o it says why there are no options, and still offers the action', async (props, said) => {
  const action = { label: 'Not listed', onSelect: vi.fn() };
  render(<Picker action={action} {...props} />);

  await userEvent.type(input(), 'Zzz');
  expect(screen.getByRole('status')).toHaveTextContent(said);

  await userEvent.keyboard('{ArrowDown}{Enter}');
  expect(action.onSelect).toHaveBeenCalledOnce();
});

test('closes after losing the focus', async () => {
  render(<Picker />);
  await userEvent.type(input(), 'Beth');
  expect(screen.getByRole('listbox')).toBeVisible();

  await userEvent.tab();

  await waitFor(() => expect(screen.queryByRole('listbox')).toBeNull());
});

test('in a dialog, Escape closes the list first', async () => {
  const onOpenChange = vi.fn();
  render(
    <Dialog open title="Edit" onOpenChange={onOpenChange}>
      <Picker />
    </Dialog>,
  );

  await userEvent.type(input(), 'Beth{Escape}');
  expect(screen.queryByRole('listbox')).toBeNull();
  expect(onOpenChange).not.toHaveBeenCalled();

  await userEvent.keyboard('{Escape}');
  expect(onOpenChange).toHaveBeenCalledWith(false);
});
