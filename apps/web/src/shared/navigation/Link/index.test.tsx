import { fireEvent, screen } from '@testing-library/react';
import { renderInApp } from '@tests/support/render';
import { expect, it } from 'vitest';

import { Link } from '.';

/** Gives where the router was sent, and whether the browser was left to follow the link. */
const click = (keys, props = {}) => {
  const { router } = renderInApp(
    <Link href="/teams" {...props}>
      My Teams
    </Link>,
  );
  let isLeftToBrowser;
  const standInForBrowser = (event) => {
    isLeftToBrowser = !event.defaultPrevented;
    event.preventDefault();
  };
  addEventListener('click', standInForBrowser, { once: true });
  fireEvent.click(screen.getByRole('link'), keys);
  return { pushed: router.push.mock.calls.flat(), isLeftToBrowser };
};

it('gives a plain click to the router', () => {
  expect(click({})).toEqual({ pushed: ['/teams'], isLeftToBrowser: false });
});

it.each(['metaKey', 'ctrlKey', 'shiftKey', 'altKey'])(
  'leaves a click with %s to the browser',
  (key) => {
    expect(click({ [key]: true })).toEqual({ pushed: [], isLeftToBrowser: true });
  },
);

it('goes nowhere when its own handler says so', () => {
  const onClick = (event) => event.preventDefault();
  expect(click({}, { onClick })).toEqual({ pushed: [], isLeftToBrowser: false });
});
