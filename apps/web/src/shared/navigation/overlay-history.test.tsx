import { afterEach, beforeEach, expect, it, vi } from 'vitest';

import { createOverlayHistory } from './overlay-history';

let overlays: ReturnType<typeof createOverlayHistory>;
let open: string[];
const router = vi.fn();

const visit = (address: string, method: 'pushState' | 'replaceState' = 'pushState') => {
  history[method](null, '', address);
  overlays.onAddress();
};

const openDialog = (name: string) => {
  const close = () => {
    open = open.filter((other) => other !== name);
    unregister();
  };
  const unregister = overlays.register(close);
  open.push(name);
  return close;
};

const backUntil = async (state: { open: string[]; address: string }) => {
  history.back();
  await vi.waitFor(() =>
    expect({ open, address: location.pathname + location.search }).toEqual(state),
  );
};

beforeEach(() => {
  overlays = createOverlayHistory();
  open = [];
  router.mockClear();
  addEventListener('popstate', overlays.onPopState, true);
  addEventListener('popstate', router);
  visit('/home');
  visit('/directory');
});

afterEach(() => removeEventListener('popstate', overlays.onPopState, true));

it('closes one dialog for each Back, unseen by the router, and then leaves the page', async () => {
  openDialog('profile');
  openDialog('chat');
  await backUntil({ open: ['profile'], address: '/directory' });
  await backUntil({ open: [], address: '/directory' });
  expect(router).not.toHaveBeenCalled();
  await backUntil({ open: [], address: '/home' });
  expect(router).toHaveBeenCalledOnce();
});

it('does not return to a dialog that was closed by its button', async () => {
  visit('/directory?profile=1', 'replaceState');
  openDialog('profile')();
  visit('/directory', 'replaceState');
  await backUntil({ open: [], address: '/home' });
  expect(router).toHaveBeenCalledOnce();
});

it('keeps what was chosen in a dialog when Back closes it', async () => {
  openDialog('filters');
  visit('/directory?mentor=true');
  await backUntil({ open: [], address: '/directory?mentor=true' });
  await backUntil({ open: [], address: '/directory' });
});
