import { act, render } from '@testing-library/react';
import { expect, it, vi } from 'vitest';

import { LinkedText } from '.';

it.each([
  ['Tickets: https://example.org/a?b=1. See you!', ['https://example.org/a?b=1']],
  [
    '(see example.org/form) or\nwww.example.com',
    ['https://example.org/form', 'https://www.example.com'],
  ],
  ['Write to jo@example.org, e.g. at 7.30', []],
  ['javascript:alert(1) file:///etc/hosts <b>bold</b>', []],
  ['https://bank.com@example.org/', []],
])('links the web addresses in %j, and changes no text', async (text, hrefs) => {
  const { container } = render(<LinkedText text={text} />);
  await act(vi.dynamicImportSettled);
  expect([...container.querySelectorAll('*')].map((link) => link.getAttribute('href'))).toEqual(
    hrefs,
  );
  expect(container.textContent).toBe(text);
});
