import { expect, it, vi } from 'vitest';

import { Outbox } from './outbox';

const openTab = (deliver = vi.fn()) => new Outbox('me:outbox:bob:', deliver, vi.fn());

it("keeps one tab's unsent message when another tab sends its own", async () => {
  const [offline, online] = [openTab(vi.fn().mockRejectedValue(new Error('No line.'))), openTab()];
  offline.add('stuck');
  await vi.waitFor(() => expect(offline.messages()).toMatchObject([{ failure: 'No line.' }]));
  online.add('sent');
  await vi.waitFor(() => expect(online.messages()).toEqual([]));

  expect(openTab().messages()).toMatchObject([{ content: 'stuck' }]);
});
