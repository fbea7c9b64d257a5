import { createOperator } from '@tests/support';

import { expect, expectAccessible, test } from './support';

test("an operator sends a test mail, and reads the server's answer", async ({
  openAs,
  mailbox,
}) => {
  const operator = await createOperator();
  const page = await openAs(operator, { viewport: 'phone' });
  await page.goto('/operator/mail');
  await page.getByRole('button', { name: 'Send a Test Mail' }).click();

  await expect(page.getByRole('status').filter({ hasText: 'accepted' })).toContainText('250 OK');
  expect((await mailbox.waitFor(operator.email, /A test/)).text).toContain('SPF');
  await expectAccessible(page);
});
