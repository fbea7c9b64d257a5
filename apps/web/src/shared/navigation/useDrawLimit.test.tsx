import { renderHook } from '@testing-library/react';
import { expect, it, onTestFinished } from 'vitest';

import { noteFollowingLink, useDrawLimit } from './useDrawLimit';

it.each([
  [true, [8, Infinity]],
  [false, [Infinity]],
])('following a link: %s, a list is drawn up to %s', (isFollowing, expected) => {
  noteFollowingLink(isFollowing);
  onTestFinished(() => noteFollowingLink(false));
  const limits = new Set();
  renderHook(() => limits.add(useDrawLimit(8)));
  expect([...limits]).toEqual(expected);
});
