import { render } from '@testing-library/react';
import { expect, test } from 'vitest';

import { Avatar } from '.';

test.each([
  ['Mary Ann Orrel', 'MO'],
  ["Francis O'Brien Jr.", 'FO'],
  ['Hal Korrigan III', 'HK'],
  ['Priya Srinivasan', 'PS'],
  ['Émile', 'É'],
  ['', ''],
])('the initials of "%s" are "%s"', (name, initials) => {
  const { container } = render(<Avatar name={name} />);
  expect(container.firstChild).toHaveAttribute('data-initials', initials);
});
